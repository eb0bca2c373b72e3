import {
  CANCEL_NOTICE_HOURS,
  cancelDeadline,
  obstacleToBooking,
  obstacleToWaiting,
} from '@cpr/core/bookings/rules';
import { isMove } from '@cpr/core/courses/changes';
import type { Session } from '@cpr/core/courses/session';
import { mdiCloudOffOutline } from '@mdi/js';
import { useState } from 'react';
import { useNow } from '@/data/now';
import { useIsOnline } from '@/data/query-client';
import { router } from '@/device/navigation/router';
import { ClassesWithRoom } from '@/features/courses/shared/ClassesWithRoom';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { ChangedSinceShown } from './ChangedSinceShown';
import { NoRoom } from './NoRoom';
import { RefusalBanner } from './RefusalBanner';
import type { Refusal } from './requests';

interface SubmitBookingProps {
  session: Session;
  seats: number;
  sending: boolean;
  refusal?: Refusal;
  /** The user has accepted a change to the session. */
  onAgree: () => void;
  onPress: (toWait: boolean) => void;
}

/** The form's submit button, below any banner that explains why the booking cannot go ahead. */
export function SubmitBooking({ session, seats, sending, refusal, onAgree, onPress }: SubmitBookingProps) {
  const { t } = useWords();
  const now = useNow();
  const online = useIsOnline();
  const [agreedTo, agreeTo] = useState(session);
  // While it is being sent, the seat that filled the session may be this one.
  const obstacle = sending ? undefined : obstacleToBooking(session, false, now, { seats });
  const isFull = obstacle === 'session-full';
  const toWait = isFull && !obstacleToWaiting(session, now, { seats });
  const isBlocked = Boolean(obstacle) && !toWait;

  function accept() {
    agreeTo(session);
    onAgree();
  }

  if (!isBlocked && !sending && isMove(agreedTo, session)) {
    return (
      <>
        <ChangedSinceShown before={agreedTo} after={session} />
        <Button kind="secondary" label={t('bookings.unseen.accept')} onPress={accept} />
        <SeeOthers kind="quiet" />
      </>
    );
  }
  const isSaidAbove = refusal === 'session-full' && isFull;
  const bookLabel = seats > 1 ? t('bookings.form.submitParty', { count: seats }) : t('bookings.form.submit');
  return (
    <>
      {!obstacle && now > cancelDeadline({ session }) && (
        <Banner text={t('bookings.form.soon', { count: CANCEL_NOTICE_HOURS })} />
      )}
      {isFull && <NoRoom urgent session={session} seats={seats} />}
      <RefusalBanner refusal={obstacle && !isFull ? obstacle : isSaidAbove ? undefined : refusal} />
      {!online && (
        <Banner urgent tone="caution" icon={mdiCloudOffOutline} text={t('courses.obstacle.offline')} />
      )}
      {isBlocked ? (
        <SeeOthers />
      ) : (
        <Button
          label={sending ? t('bookings.form.sending') : toWait ? t('courses.joinList') : bookLabel}
          busy={sending}
          disabled={!online}
          onPress={() => onPress(toWait)}
        />
      )}
      {isFull && <ClassesWithRoom full={session} seats={seats} />}
    </>
  );
}

function SeeOthers({ kind }: { kind?: 'quiet' }) {
  return (
    <Button
      kind={kind}
      label={useWords().t('courses.seeOthers')}
      onPress={() => router.dismissTo('/courses')}
    />
  );
}
