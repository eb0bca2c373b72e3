import { formatClock } from '@cpr/core/learning/watching';
import { secondsLostBy } from '@cpr/core/stories/play';
import type { Choice } from '@cpr/core/stories/story';
import { mdiAlertOutline, mdiCheckCircle } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { Text } from '@/ui/Text';

/** What was chosen, and what it cost. With no choice, the time ran out. */
export function Consequence({ choice }: { choice?: Choice }) {
  const { t } = useWords();
  const lost = secondsLostBy({ choice });
  return (
    <Column gap="xs">
      {choice?.isRight ? (
        <Badge tone="good" icon={mdiCheckCircle} text={t('stories.right')} />
      ) : (
        <Badge
          tone="caution"
          icon={mdiAlertOutline}
          text={lost > 0 ? t('stories.lost', { time: formatClock(lost) }) : t('stories.wrong')}
        />
      )}
      <Text variant="strong">{choice?.label ?? t('stories.froze.label')}</Text>
    </Column>
  );
}
