import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled, partySize } from '@cpr/core/bookings/on-device';
import { canChange, isUpcoming } from '@cpr/core/bookings/rules';
import { mdiPencilOutline, mdiTicketOutline } from '@mdi/js';
import { useNow } from '@/data/now';
import { useResource } from '@/data/resource';
import { router, useParams } from '@/device/navigation/router';
import { ClassesWithRoom } from '@/features/courses/shared/ClassesWithRoom';
import { SampleBanner } from '@/features/courses/shared/SessionFacts';
import { DirectionsButton } from '@/features/courses/shared/VenueLinks';
import { BookingNoticesOffer } from '@/features/settings/shared/BookingNoticesOffer';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { useSpokenOnChange } from '@/ui/Status';
import { usePull } from '@/ui/use-pull';
import { AddToCalendar } from './AddToCalendar';
import { AttendanceRecords } from './AttendanceRecords';
import { Cancelling } from './Cancelling';
import { LeaveList } from './LeaveList';
import { AllNews } from './shared/NewsBanner';
import { useOwnBookings } from './shared/own-bookings';
import { bookingsResource } from './shared/store';
import { Ticket } from './Ticket';
import { Unanswered } from './Unanswered';
import { useNewsSeen } from './use-news-seen';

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
  useNewsSeen(booking);
  const place = booking?.status === 'waiting' && t('bookings.waiting.place', { place: booking.place });
  useSpokenOnChange(isLive ? t('bookings.confirmed.headline') : place);
  const seeAll = { label: t('bookings.seeAll'), onPress: showMyBookings };

  return (
    <Screen
      title={t(
        isLive
          ? 'bookings.confirmed.title'
          : booking?.status === 'waiting'
            ? 'bookings.waiting.title'
            : 'bookings.one',
      )}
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
          <Button label={t('bookings.recover.title')} href="/bookings/recover" />
          <Button kind="quiet" {...seeAll} />
        </EmptyState>
      )}
    </Screen>
  );
}

function Settled({ booking, isLive }: { booking: Booking; isLive: boolean }) {
  const { t } = useWords();
  const mayChange = canChange(booking, useNow());
  const { status, session } = booking;
  return (
    <>
      <AttendanceRecords bookingId={booking.id} />
      <AllNews booking={booking} />
      <Ticket booking={booking} isLive={isLive} />
      {mayChange && booking.mailWithheld && <Banner tone="neutral" text={t('bookings.mailWithheld')} />}
      {(isLive || mayChange) && (
        <Column>
          {isLive && <AddToCalendar booking={booking} />}
          {isLive && <DirectionsButton session={session} />}
          {mayChange && (
            <Button
              kind="secondary"
              icon={mdiPencilOutline}
              label={t('bookings.edit.button')}
              href={`/bookings/edit/${booking.id}`}
            />
          )}
          <BookingNoticesOffer />
        </Column>
      )}
      <Cancelling booking={booking} />
      <LeaveList booking={booking} />
      {(status === 'waiting' || status === 'closed') && (
        <ClassesWithRoom full={session} seats={partySize(booking)} />
      )}
      {(status === 'cancelled' || status === 'left' || status === 'closed') && (
        <Button label={t('courses.seeOthers')} onPress={() => router.dismissTo('/courses')} />
      )}
    </>
  );
}
