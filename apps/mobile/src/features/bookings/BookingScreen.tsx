import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled } from '@cpr/core/bookings/on-device';
import { isUpcoming } from '@cpr/core/bookings/rules';
import { mdiTicketOutline } from '@mdi/js';
import { useNow } from '@/data/now';
import { useResource } from '@/data/resource';
import { router, useLocalSearchParams } from '@/device/navigation';
import { SampleBanner } from '@/features/courses/shared/SessionFacts';
import { DirectionsButton } from '@/features/courses/shared/VenueLinks';
import { BookingNoticesOffer } from '@/features/settings/shared/BookingNoticesOffer';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { EmptyState, Loading, OfflineBanner } from '@/ui/states';
import { usePull } from '@/ui/use-pull';
import { AddToCalendar } from './AddToCalendar';
import { Cancelling } from './Cancelling';
import { ChangeBanner } from './shared/ChangeBanner';
import { useOwnBookings } from './shared/own-bookings';
import { bookingsResource } from './shared/store';
import { Ticket } from './Ticket';
import { Unanswered } from './Unanswered';
import { useChangeSeen } from './use-change-seen';

const showMyBookings = () => router.dismissTo('/bookings');

/** Booking Confirmed, which is also the ticket to show at the door, and each state before and after it. */
export function BookingScreen() {
  const { t } = useWords();
  const now = useNow();
  const { id } = useLocalSearchParams<{ id: string }>();
  const { trouble, refresh, loading } = useResource(bookingsResource);
  const { bookings, loaded } = useOwnBookings();
  const booking = bookings.find((own) => own.id === id);
  const isLive = booking?.status === 'confirmed' && isUpcoming(booking, now);
  useChangeSeen(booking);

  return (
    <Screen
      title={t(isLive ? 'bookings.confirmed.title' : 'bookings.one')}
      parent="/bookings"
      pullToRefresh={usePull(refresh)}
    >
      {!booking ? (
        !loaded || loading ? (
          <Loading />
        ) : (
          <EmptyState
            icon={mdiTicketOutline}
            title={t('bookings.missing.title')}
            message={t('bookings.missing.message')}
          />
        )
      ) : isUnsettled(booking) ? (
        <>
          <SampleBanner session={booking.session} />
          <Unanswered attempt={booking} onDiscard={showMyBookings} />
          <Ticket booking={booking} isLive={false} />
        </>
      ) : (
        <>
          <OfflineBanner trouble={trouble} />
          <SampleBanner session={booking.session} />
          <ChangeBanner booking={booking} />
          <Ticket booking={booking} isLive={isLive} />
          {isLive && <NextSteps booking={booking} />}
          <Cancelling booking={booking} />
          {booking.status === 'cancelled' && (
            <Button label={t('courses.seeOthers')} onPress={() => router.dismissTo('/courses')} />
          )}
        </>
      )}
      {loaded && <Button kind="quiet" label={t('bookings.seeAll')} onPress={showMyBookings} />}
    </Screen>
  );
}

function NextSteps({ booking }: { booking: Booking }) {
  return (
    <Column>
      <AddToCalendar booking={booking} />
      <DirectionsButton session={booking.session} />
      <BookingNoticesOffer />
    </Column>
  );
}
