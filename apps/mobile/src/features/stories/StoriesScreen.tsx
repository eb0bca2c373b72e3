import { storyIds, storyIn } from '@cpr/content/stories/index';
import { bestScore } from '@cpr/core/learning/scores';
import { useRecord } from '@/data/record';
import { ActivityCard } from '@/features/games/shared/ActivityCard';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { storyPictures } from './shared/pictures';
import { rehearsalsRecord, storyPath } from './shared/records';

export function StoriesScreen() {
  const { t } = useWords();
  const rehearsals = useRecord(rehearsalsRecord).value;
  return (
    <Screen title={t('stories.title')}>
      <Text color="muted">{t('stories.intro')}</Text>
      {storyIds.map((id) => {
        const { title, summary, cover } = storyIn(t, id);
        return (
          <ActivityCard
            key={id}
            href={storyPath(id)}
            picture={storyPictures[cover]}
            title={title}
            hint={summary}
            best={bestScore(rehearsals.filter(({ story }) => story === id))}
          />
        );
      })}
    </Screen>
  );
}
