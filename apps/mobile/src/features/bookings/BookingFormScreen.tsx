import { useRecord } from '@/data/record';
import { Redirect } from '@/device/navigation/Redirect';
import { MissingSession } from '@/features/courses/shared/MissingSession';
import { SampleBanner, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { sessionPath, useSessionInAddress } from '@/features/courses/shared/sessions';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { DetailsForm } from './DetailsForm';
import { useSeatsHeld } from './shared/own-bookings';
import { draftRecord } from './shared/store';
import { useBook } from './use-book';

export function BookingFormScreen() {
  const { t } = useWords();
  const { id, session, sessions } = useSessionInAddress();
  const held = useSeatsHeld().get(id);
  const draft = useRecord(draftRecord);
  const booking = useBook();

  // A booking is pending from the moment it is sent, but the form stays until the request ends.
  if (held && !booking.isPending) return <Redirect href={`/bookings/${held.id}`} />;
  return (
    <Screen title={t('bookings.form.title')} parent={sessionPath(id)}>
      {session ? (
        <>
          <SampleBanner session={session} />
          <Panel>
            <SessionFacts session={session} brief />
          </Panel>
          {draft.loaded ? (
            <DetailsForm
              session={session}
              draft={draft.value}
              sending={booking.isPending}
              refusal={booking.data}
              onSubmit={(details) => booking.mutate({ session, details })}
            />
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
