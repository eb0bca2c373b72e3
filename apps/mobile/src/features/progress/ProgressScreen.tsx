import { builtInTutorials } from '@cpr/content/tutorials';
import { gameKinds } from '@cpr/core/learning/game';
import { nextStep, refresherDueAt, type Learner } from '@cpr/core/learning/practice';
import { mdiChevronRight } from '@mdi/js';
import { View } from 'react-native';
import { useNow } from '@/data/now';
import { useTutorials } from '@/features/tutorials/shared/use-tutorials';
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
import { useLearner } from './learner';
import { NextStepCard } from './NextStepCard';
import { RefresherSection } from './RefresherSection';
import { ResetProgress } from './ResetProgress';

function Summary({ learner }: { learner: Learner }) {
  const { t } = useWords();
  const now = useNow();
  // A device that has never reached the service still knows the tutorials that come with the app.
  const tutorials = useTutorials().data ?? builtInTutorials(t);
  return (
    <>
      <NextStepCard step={nextStep(learner, tutorials, now)} />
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
      <Section title={t('games.title')}>
        <RowGroup>
          {gameKinds.map((game) => (
            <GameHistory key={game} game={game} scores={learner.scores[game]} />
          ))}
        </RowGroup>
      </Section>
      <Section title={t('progress.refresher.title')}>
        <RefresherSection dueAt={refresherDueAt(learner)} now={now} />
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
