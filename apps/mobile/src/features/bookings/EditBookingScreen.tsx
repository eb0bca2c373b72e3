import type { Booking } from '@cpr/core/bookings/booking';
import { isUnsettled } from '@cpr/core/bookings/on-device';
import { canChange } from '@cpr/core/bookings/rules';
import { formatPhone } from '@cpr/core/courses/phone';
import { useMutation } from '@tanstack/react-query';
import { useCallback } from 'react';
import { useNow } from '@/data/now';
import { queryClient, useIsOnline } from '@/data/query-client';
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
import { useDetailsForm, type Details } from './use-details-form';
import { useInFront } from './use-in-front';

function draftOf({ fullName, mobile, email, ageBand, others = [] }: Booking): Draft {
  const coming = others.filter(({ status }) => status !== 'cancelled' && status !== 'left');
  return {
    ...{ fullName, mobile: formatPhone(mobile), email, ageBand },
    others: coming.map((other) => ({ personId: other.id, fullName: other.fullName, ageBand: other.ageBand })),
  };
}

function EditForm({ booking }: { booking: Booking }) {
  const { t } = useWords();
  const { id } = booking;
  const online = useIsOnline();
  const isInFront = useInFront();
  const keep = useCallback((typed: Draft) => unsavedEdits.set(id, typed), [id]);
  const form = useDetailsForm(unsavedEdits.get(id) ?? draftOf(booking), keep);
  const saving = useMutation(
    {
      mutationFn: ({ consent, ...details }: Details) => correct(booking, details),
      onSuccess(trouble) {
        if (trouble) return;
        unsavedEdits.delete(id);
        if (isInFront.current) router.dismissTo(`/bookings/${id}`);
      },
      // The mutation holds personal details, so it is not kept in the cache.
      gcTime: 0,
    },
    queryClient,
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
