import type { Tutorial } from '@cpr/core/learning/tutorial';
import {
  COMPLETED_AT_PCT,
  isCompleted,
  playedSpans,
  type TutorialProgress,
} from '@cpr/core/learning/watching';
import { mdiCheckCircle } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { ProgressBar } from '@/ui/ProgressBar';
import { useSpokenOnChange } from '@/ui/Status';
import { Text } from '@/ui/Text';

/** Which stretches of the film have been played, and whether they earn the tick. */
export function WatchedShare({ tutorial, progress }: { tutorial: Tutorial; progress?: TutorialProgress }) {
  const { t } = useWords();
  const { durationSec } = tutorial;
  const completed = isCompleted(progress);
  useSpokenOnChange(completed && t('tutorials.watched'));
  return (
    <Column gap="sm">
      <Row wrap style={{ justifyContent: 'space-between', minHeight: 28 }}>
        <Text variant="strong">{t('tutorials.percentWatched', { percent: progress?.watchedPct ?? 0 })}</Text>
        <Row role="status" style={{ maxWidth: '100%' }}>
          {completed ? (
            <Badge tone="good" icon={mdiCheckCircle} text={t('tutorials.watched')} />
          ) : (
            <Text variant="small" color="muted">
              {t('tutorials.player.tickAt', { percent: COMPLETED_AT_PCT })}
            </Text>
          )}
        </Row>
      </Row>
      <ProgressBar
        color="good"
        filled={playedSpans(progress, tutorial).map(([from, to]) => [from / durationSec, to / durationSec])}
      />
    </Column>
  );
}
