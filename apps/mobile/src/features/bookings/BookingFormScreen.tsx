import { sessionPath } from '@cpr/core/courses/session';
import { useRecord } from '@/data/record';
import { Redirect } from '@/device/navigation/Redirect';
import { MissingSession } from '@/features/courses/shared/MissingSession';
import { CourseName, SampleBanner, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { useSessionInAddress } from '@/features/courses/shared/sessions';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { DetailsForm } from './DetailsForm';
import { NoRoom } from './NoRoom';
import { RefusalBanner } from './RefusalBanner';
import { useSeatsHeld } from './shared/own-bookings';
import { draftRecord } from './shared/store';
import { useBook } from './use-book';

export function BookingFormScreen() {
  const { t } = useWords();
  const { id, accessKey, session, sessions } = useSessionInAddress();
  const held = useSeatsHeld().get(id);
  const draft = useRecord(draftRecord);
  const booking = useBook();
  // While a booking is being sent, the seat that filled the session may be its own.
  const isFull = session?.status === 'full' && (!booking.isPending || booking.variables.toWait);

  // A booking is pending from the moment it is sent, but the form stays until the request ends.
  if (held && !booking.isPending) return <Redirect href={`/bookings/${held.id}`} />;
  return (
    <Screen
      title={t(isFull ? 'bookings.waiting.title' : 'bookings.form.title')}
      parent={sessionPath({ id, accessKey })}
    >
      {session ? (
        <>
          <SampleBanner session={session} />
          {session.status === 'cancelled' && <RefusalBanner refusal="session-cancelled" />}
          {isFull && <NoRoom session={session} />}
          <Panel>
            <CourseName session={session} />
            <SessionFacts session={session} brief />
          </Panel>
          {draft.loaded ? (
            <DetailsForm session={session} draft={draft.value} booking={booking} />
          ) : (
            <Loading />
          )}
        </>
      ) : (
        <MissingSession sessions={sessions} />
      )}
    </Screen>
  );
}
