import type { Booking } from '@cpr/core/bookings/booking';
import { partySize } from '@cpr/core/bookings/on-device';
import { canCancel, cancelDeadline, isUpcoming } from '@cpr/core/bookings/rules';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { CallCentreButton } from '@/features/courses/shared/VenueLinks';
import { Button } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { RefusalBanner } from './RefusalBanner';
import { cancel } from './requests';
import { useAction } from './use-action';

/** A Cancel button until the deadline, and after that how to contact the centre. */
export function Cancelling({ booking }: { booking: Booking }) {
  const { t, formatDate } = useWords();
  const now = useNow();
  const online = useIsOnline();
  const cancelling = useAction(() => cancel(booking));
  const { session, status } = booking;
  const seats = partySize(booking);

  if (status === 'cancelled' && cancelling.isSuccess) {
    return <Banner urgent tone="good" text={t('bookings.cancel.done')} />;
  }
  if (status !== 'confirmed' || !isUpcoming(booking, now)) return null;
  // The phone's clock may be slow, so the service's refusal also counts as too late.
  if (!canCancel(booking, now) || cancelling.data === 'too-late-to-cancel') {
    return <ContactCentre session={session} urgent={cancelling.isSuccess} />;
  }

  async function ask() {
    const confirmed = await confirm({
      title: t('bookings.cancel.question'),
      message: t(seats > 1 ? 'bookings.cancel.partyConsequence' : 'bookings.cancel.consequence', {
        seats,
        time: formatDate(session.startsAt, 'dayAndTime'),
        venue: session.venueName,
      }),
      confirmLabel: t('bookings.cancel.yes'),
      cancelLabel: t('bookings.cancel.no'),
    });
    if (confirmed) cancelling.mutate();
  }

  return (
    <Column gap="sm">
      <RefusalBanner refusal={cancelling.data} />
      <Button
        kind="destructive"
        label={t('bookings.cancel.button')}
        busy={cancelling.isPending}
        disabled={!online}
        onPress={() => void ask()}
      />
      <Text variant="small" color="muted" center>
        {t(online ? 'bookings.cancel.until' : 'bookings.cancel.offline', {
          time: formatDate(cancelDeadline(booking), 'dayAndTime'),
        })}
      </Text>
    </Column>
  );
}

function ContactCentre({ session, urgent }: Pick<Booking, 'session'> & { urgent: boolean }) {
  const { t } = useWords();
  return (
    <Banner
      urgent={urgent}
      tone="neutral"
      title={t('bookings.contact.title')}
      text={t(session.contactPhone ? 'bookings.contact.byPhone' : 'bookings.contact.inPerson', {
        venue: session.venueName,
        address: session.venueAddress,
      })}
    >
      <CallCentreButton session={session} />
    </Banner>
  );
}
