import type { Aed } from '@cpr/core/aeds/aed';
import { useNow } from '@/data/now';
import { Column, Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { AvailabilityBadge, availabilityNow, HolidayNote } from './availability';
import { Placement } from './Placement';

/** For someone on the move: the spot first, and large. */
export function Destination({ aed }: { aed: Aed }) {
  const availability = availabilityNow(aed, useNow());
  return (
    <Panel gap="sm">
      <Placement aed={aed} variant="title" />
      <Column gap="xs">
        <Text variant="strong" level={2}>
          {aed.name}
        </Text>
        {aed.address !== aed.name && <Text color="muted">{aed.address}</Text>}
      </Column>
      <AvailabilityBadge availability={availability} />
      {availability === 'mayBeLocked' && <HolidayNote />}
    </Panel>
  );
}
