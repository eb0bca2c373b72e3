import type { Unsettled } from '@cpr/core/bookings/on-device';
import { isMove } from '@cpr/core/courses/changes';
import { mdiClockOutline } from '@mdi/js';
import { useIsOnline } from '@/data/query-client';
import { useSession } from '@/features/courses/shared/sessions';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { ChangedSinceShown } from './ChangedSinceShown';
import { RefusalBanner } from './RefusalBanner';
import { discardAttempt } from './requests';
import { useBook } from './use-book';

/** A booking that was sent with no answer: either we are still asking, or it never arrived. */
export function Unanswered({ attempt, onDiscard }: { attempt: Unsettled; onDiscard?: () => void }) {
  const { t } = useWords();
  const online = useIsOnline();
  const retry = useBook();
  const { session = attempt.session } = useSession(attempt.session);
  const hasMoved = isMove(attempt.session, session);

  if (attempt.status === 'pending' && !retry.isPending) {
    return (
      <Banner
        urgent
        icon={mdiClockOutline}
        title={t('bookings.pending.title')}
        text={t(online ? 'bookings.pending.message' : 'bookings.pending.offline')}
      />
    );
  }
  return (
    <Column gap="sm">
      {retry.data && !(hasMoved && retry.data === 'session-changed') ? (
        <RefusalBanner refusal={retry.data} />
      ) : (
        <Banner urgent tone="danger" text={t('bookings.notBooked.message')} />
      )}
      {hasMoved && <ChangedSinceShown before={attempt.session} after={session} />}
      <Button
        label={t(online ? (hasMoved ? 'bookings.unseen.book' : 'common.retry') : 'courses.obstacle.offline')}
        busy={retry.isPending}
        disabled={!online}
        onPress={() => retry.mutate({ ...attempt, session })}
      />
      <Button
        kind="quiet"
        disabled={retry.isPending}
        label={t('bookings.notBooked.discard')}
        onPress={() => {
          discardAttempt(attempt.id);
          onDiscard?.();
        }}
      />
    </Column>
  );
}
