import { gameKinds } from '@cpr/core/learning/game';
import { nextStep } from '@cpr/core/learning/next-step';
import { mdiChevronRight } from '@mdi/js';
import { View } from 'react-native';
import { useNow } from '@/data/now';
import { useWatchable } from '@/features/tutorials/shared/use-watchable';
import { WatchedCount } from '@/features/tutorials/shared/WatchedCount';
import { Card } from '@/ui/Card';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row, RowGroup } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Section } from '@/ui/Section';
import { Loading } from '@/ui/states';
import { space } from '@/ui/tokens';
import { GameHistory } from './GameHistory';
import { HandsOn } from './HandsOn';
import { NextStepCard } from './NextStepCard';
import { RefresherSection } from './RefresherSection';
import { ResetProgress } from './ResetProgress';
import { useLearner, type ScheduledLearner } from './shared/learner';

function Summary({ learner }: { learner: ScheduledLearner }) {
  const { t } = useWords();
  const now = useNow();
  const { tutorials, canWatch } = useWatchable();
  const isRefresherDue = now >= (learner.refresherDueAt ?? Infinity);
  return (
    <>
      <NextStepCard step={nextStep(learner, tutorials.filter(canWatch), isRefresherDue)} />
      <Section title={t('tutorials.title')}>
        <Card href="/tutorials" style={{ padding: space.lg }}>
          <Row gap="md">
            <View style={{ flex: 1 }}>
              <WatchedCount tutorials={tutorials} watched={learner.watched} />
            </View>
            <Icon path={mdiChevronRight} color="muted" />
          </Row>
        </Card>
      </Section>
      <Section title={t('progress.hands')}>
        <HandsOn learner={learner} tutorials={tutorials} />
      </Section>
      <Section title={t('games.title')}>
        <RowGroup>
          {gameKinds.map((game) => (
            <GameHistory key={game} game={game} scores={learner.scores[game]} />
          ))}
        </RowGroup>
      </Section>
      <Section title={t('progress.refresher.title')}>
        <RefresherSection dueAt={learner.refresherDueAt} now={now} />
      </Section>
      <ResetProgress />
    </>
  );
}

export function ProgressScreen() {
  const { t } = useWords();
  const learner = useLearner();
  return <Screen title={t('progress.title')}>{learner ? <Summary learner={learner} /> : <Loading />}</Screen>;
}
