import type { Aed } from '@cpr/core/aeds/aed';
import { metresBetween } from '@cpr/core/geo';
import { isWithinBorder } from '@cpr/core/streets/border';
import { useNow } from '@/data/now';
import { useWords } from '@/ui/i18n';
import { Column, Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { AedScreen } from './AedScreen';
import { AvailabilityBadge, availabilityNow, HolidayNote } from './availability';
import { DirectionsButton } from './DirectionsButton';
import { LastSeen, ReportLinks } from './extras';
import { FetchButtons } from './FetchButtons';
import { FixNotice } from './notices';
import { OneAedMap } from './OneAedMap';
import { useOrigin } from './origin';
import { Placement } from './Placement';
import { WeekTable } from './WeekTable';

export function AedDetailScreen() {
  const { t } = useWords();
  return (
    <AedScreen title={t('aeds.detail.title')} footer={(aed) => <DirectionsButton aed={aed} />}>
      {(aed) => <AedDetail aed={aed} />}
    </AedScreen>
  );
}

function AedDetail({ aed }: { aed: Aed }) {
  const { t, formatDistance } = useWords();
  const now = useNow();
  const origin = useOrigin('ifAllowed');
  const { fix, place, from } = origin;
  const availability = availabilityNow(aed, now);
  const isAbroad = from && !isWithinBorder(from);
  const distance = from && formatDistance(metresBetween(from, aed));

  return (
    <>
      <Column gap="sm">
        <Text variant="title" level={2}>
          {aed.name}
        </Text>
        {aed.address !== aed.name && <Text color="muted">{aed.address}</Text>}
        <AvailabilityBadge availability={availability} />
        {availability === 'mayBeLocked' && <HolidayNote />}
        {distance && (
          <Text variant="strong">
            {place
              ? t('aeds.detail.fromPlace', { distance, place: place.label })
              : t('aeds.detail.away', { distance })}
          </Text>
        )}
      </Column>
      {fix && <FixNotice fix={fix} now={now} />}

      <Panel gap="sm">
        <Text variant="label" color="muted" level={3}>
          {t('aeds.detail.where')}
        </Text>
        <Placement aed={aed} variant="heading" />
      </Panel>

      {!isAbroad && (
        <FetchButtons aed={aed} canSend={availability === 'open' || availability === 'mayBeLocked'} />
      )}
      <LastSeen aed={aed} fix={fix} />
      <OneAedMap {...{ aed, origin, now }} />

      <Panel gap="sm">
        <Text variant="label" color="muted" level={3}>
          {t('aeds.detail.hours')}
        </Text>
        <WeekTable aed={aed} now={now} />
      </Panel>
      <ReportLinks aed={aed} />
    </>
  );
}
