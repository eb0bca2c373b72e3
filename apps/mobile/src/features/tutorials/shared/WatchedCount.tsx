import type { Tutorial } from '@cpr/core/learning/tutorial';
import { countCompleted, type Watched } from '@cpr/core/learning/watching';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { ProgressBar } from '@/ui/ProgressBar';
import { Text } from '@/ui/Text';

export function WatchedCount({ tutorials, watched }: { tutorials: Tutorial[]; watched: Watched }) {
  const { t } = useWords();
  if (tutorials.length === 0) return <Text color="muted">{t('tutorials.none.title')}</Text>;
  const done = countCompleted(tutorials, watched);
  return (
    <Column gap="sm">
      <Text variant="strong">{t('tutorials.watchedCount', { done, count: tutorials.length })}</Text>
      <ProgressBar filled={[[0, done / tutorials.length]]} color="good" />
    </Column>
  );
}
