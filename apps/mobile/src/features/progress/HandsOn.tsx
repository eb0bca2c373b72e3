import { storyIds } from '@cpr/content/stories/index';
import type { Learner } from '@cpr/core/learning/learner';
import { pathOf, stepsDone } from '@cpr/core/learning/path';
import { bestScore } from '@cpr/core/learning/scores';
import type { Tutorial } from '@cpr/core/learning/tutorial';
import { storiesRehearsed } from '@cpr/core/stories/rehearsal';
import { mdiFlagCheckered, mdiHandBackRight, mdiMovieOpenPlay } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';

export function HandsOn({ learner, tutorials }: { learner: Learner; tutorials: Tutorial[] }) {
  const { t } = useWords();
  const path = pathOf(learner, tutorials);
  const best = bestScore(learner.rounds);
  const rehearsed = storiesRehearsed(storyIds, learner.rehearsals);
  return (
    <RowGroup>
      <ListRow
        href="/learn"
        icon={mdiFlagCheckered}
        title={t('path.title')}
        hint={t('path.count', { done: stepsDone(path), total: path.length })}
      />
      <ListRow
        href="/practice"
        icon={mdiHandBackRight}
        title={t('practice.title')}
        hint={best === undefined ? t('progress.notPractised') : t('progress.bestRound', { percent: best })}
      />
      <ListRow
        href="/stories"
        icon={mdiMovieOpenPlay}
        title={t('stories.title')}
        hint={t('progress.storiesDone', { done: rehearsed.length, total: storyIds.length })}
      />
    </RowGroup>
  );
}
