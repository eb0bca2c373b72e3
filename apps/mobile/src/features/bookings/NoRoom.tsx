import { obstacleToWaiting, waitingListClosesAt } from '@cpr/core/bookings/rules';
import { seatsLeft, type Session } from '@cpr/core/courses/session';
import { useNow } from '@/data/now';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';

/** Says that a party does not fit, and what the waiting list would do for it. */
export function NoRoom({
  session,
  seats = 1,
  urgent,
}: {
  session: Session;
  seats?: number;
  urgent?: boolean;
}) {
  const { t, formatDate } = useWords();
  const count = session.status === 'full' ? 0 : seatsLeft(session);
  const obstacle = obstacleToWaiting(session, useNow(), { seats });
  const closes = formatDate(waitingListClosesAt(session), 'dayAndTime');
  return (
    <Banner
      urgent={urgent}
      tone="caution"
      title={count > 0 ? t('bookings.waiting.tooFew', { count }) : t('courses.obstacle.session-full')}
      text={
        obstacle
          ? t(`bookings.refusal.${obstacle === 'session-full' ? 'party-too-large' : obstacle}`)
          : t('bookings.waiting.offer', { closes })
      }
    />
  );
}
