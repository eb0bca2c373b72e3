import { formatPhone } from '@cpr/core/courses/phone';
import type { Session } from '@cpr/core/courses/session';
import { mdiDirections, mdiPhoneOutline } from '@mdi/js';
import { useState } from 'react';
import { directionsUrl } from '@/device/maps/directions';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';

export function DirectionsButton({ session }: { session: Session }) {
  const { t } = useWords();
  const [failed, setFailed] = useState(false);
  return (
    <>
      <Button
        kind="secondary"
        icon={mdiDirections}
        label={t('courses.directions')}
        url={directionsUrl(session)}
        onOpenFailed={() => setFailed(true)}
      />
      {failed && (
        <Banner urgent tone="caution" text={t('courses.noMapsApp', { address: session.venueAddress })} />
      )}
    </>
  );
}

/** The label holds the number, for a device that cannot call. */
export function CallCentreButton({ session: { contactPhone } }: { session: Session }) {
  const { t } = useWords();
  if (!contactPhone) return null;
  return (
    <Button
      kind="secondary"
      icon={mdiPhoneOutline}
      label={t('courses.callCentre', { number: formatPhone(contactPhone) })}
      url={`tel:+65${contactPhone}`}
    />
  );
}
