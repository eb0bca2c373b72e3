import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled, othersComing } from '@cpr/core/bookings/on-device';
import { canChange } from '@cpr/core/bookings/rules';
import { formatPhone } from '@cpr/core/courses/phone';
import { useCallback } from 'react';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { Redirect } from '@/device/navigation/Redirect';
import { router, useParams } from '@/device/navigation/router';
import { CourseName, SessionFacts } from '@/features/courses/shared/SessionFacts';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Loading } from '@/ui/states';
import { DetailsFields } from './DetailsFields';
import { RefusalBanner } from './RefusalBanner';
import { correct } from './requests';
import { useOwnBookings } from './shared/own-bookings';
import { unsavedEdits, type Draft } from './shared/store';
import { useAction } from './use-action';
import { useDetailsForm, type Details } from './use-details-form';
import { useInFront } from './use-in-front';

function draftOf(booking: Booking): Draft {
  const { fullName, mobile, email, ageBand } = booking;
  const others = othersComing(booking).map((other) => ({
    personId: other.id,
    fullName: other.fullName,
    ageBand: other.ageBand,
  }));
  return { fullName, mobile: formatPhone(mobile), email, ageBand, others };
}

function EditForm({ booking }: { booking: Booking }) {
  const { t } = useWords();
  const { id } = booking;
  const online = useIsOnline();
  const isInFront = useInFront();
  const keep = useCallback((typed: Draft) => unsavedEdits.set(id, typed), [id]);
  const form = useDetailsForm(unsavedEdits.get(id) ?? draftOf(booking), keep);
  const saving = useAction(
    ({ consent, ...details }: Details) => correct(booking, details),
    (trouble) => {
      if (trouble) return;
      unsavedEdits.delete(id);
      if (isInFront.current) router.dismissTo(`/bookings/${id}`);
    },
  );
  return (
    <>
      <DetailsFields form={form} />
      <RefusalBanner
        refusal={saving.data}
        words={{ 'session-full': t('bookings.edit.noRoom'), unanswered: t('bookings.edit.unanswered') }}
      />
      <Button
        label={t(online ? 'bookings.edit.save' : 'bookings.edit.offline')}
        busy={saving.isPending}
        disabled={!online}
        onPress={() => void form.handleSubmit((details) => saving.mutate(details))()}
      />
    </>
  );
}

/** Corrects a booking's details, and adds and drops people. The seat or the place in line, and the code, stay. */
export function EditBookingScreen() {
  const { t } = useWords();
  const now = useNow();
  const { id } = useParams<'/bookings/edit/:id'>();
  const { bookings, loaded } = useOwnBookings();
  const own = bookings.find((each) => each.id === id);
  const booking = own && !isUnsettled(own) && canChange(own, now) ? own : undefined;

  if (id && loaded && !booking) return <Redirect href={`/bookings/${id}`} />;
  return (
    <Screen title={t('bookings.edit.title')} parent={`/bookings/${id ?? ''}`}>
      {booking ? (
        <>
          <Panel>
            <CourseName session={booking.session} />
            <SessionFacts session={booking.session} brief />
          </Panel>
          <EditForm booking={booking} />
        </>
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
