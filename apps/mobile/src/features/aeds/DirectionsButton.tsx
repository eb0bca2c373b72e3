import type { Aed } from '@cpr/core/aeds/aed';
import { mdiWalk } from '@mdi/js';
import { useState } from 'react';
import { directionsUrl } from '@/device/maps/directions';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';

export function DirectionsButton({ aed }: { aed: Aed }) {
  const { t } = useWords();
  const [failed, setFailed] = useState(false);
  // Nobody must be sent to an AED that is not there.
  if (aed.sample) return null;
  return (
    <>
      {failed && <Banner urgent tone="caution" text={t('aeds.detail.noMapsApp')} />}
      <Button
        kind="aed"
        icon={mdiWalk}
        label={t('aeds.detail.directions')}
        url={directionsUrl(aed, { walking: true })}
        onOpenFailed={() => setFailed(true)}
      />
    </>
  );
}
