import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled } from '@cpr/core/bookings/on-device';
import { isUpcoming } from '@cpr/core/bookings/rules';
import { mdiTicketOutline } from '@mdi/js';
import { useNow } from '@/data/now';
import { useResource } from '@/data/resource';
import { router, useParams } from '@/device/navigation/router';
import { SampleBanner } from '@/features/courses/shared/SessionFacts';
import { DirectionsButton } from '@/features/courses/shared/VenueLinks';
import { BookingNoticesOffer } from '@/features/settings/shared/BookingNoticesOffer';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { useSpokenOnChange } from '@/ui/Status';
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
  const { id } = useParams<'/bookings/:id'>();
  const resource = useResource(bookingsResource);
  const { bookings, loaded } = useOwnBookings();
  const booking = bookings.find((own) => own.id === id);
  const isLive = booking?.status === 'confirmed' && isUpcoming(booking, now);
  useChangeSeen(booking);
  useSpokenOnChange(isLive && t('bookings.confirmed.headline'));
  const seeAll = { label: t('bookings.seeAll'), onPress: showMyBookings };

  return (
    <Screen
      title={t(isLive ? 'bookings.confirmed.title' : 'bookings.one')}
      parent="/bookings"
      pullToRefresh={usePull(resource.refresh)}
    >
      {booking ? (
        <>
          <OfflineBanner trouble={isUnsettled(booking) ? undefined : resource.trouble} />
          <SampleBanner session={booking.session} />
          {isUnsettled(booking) ? (
            <>
              <Unanswered attempt={booking} onDiscard={showMyBookings} />
              <Ticket booking={booking} isLive={false} />
            </>
          ) : (
            <Settled booking={booking} isLive={isLive} />
          )}
          <Button kind="quiet" {...seeAll} />
        </>
      ) : !loaded || !resource.data ? (
        <NoData {...resource} loading={!loaded || resource.loading} />
      ) : (
        <EmptyState
          icon={mdiTicketOutline}
          title={t('bookings.missing.title')}
          message={t('bookings.missing.message')}
        >
          <Button {...seeAll} />
        </EmptyState>
      )}
    </Screen>
  );
}

function Settled({ booking, isLive }: { booking: Booking; isLive: boolean }) {
  const { t } = useWords();
  return (
    <>
      <ChangeBanner booking={booking} />
      <Ticket booking={booking} isLive={isLive} />
      {isLive && (
        <Column>
          <AddToCalendar booking={booking} />
          <DirectionsButton session={booking.session} />
          <BookingNoticesOffer />
        </Column>
      )}
      <Cancelling booking={booking} />
      {booking.status === 'cancelled' && (
        <Button label={t('courses.seeOthers')} onPress={() => router.dismissTo('/courses')} />
      )}
    </>
  );
}
