import type { Tutorial } from '@cpr/core/learning/tutorial';
import { formatClock, isCompleted, type TutorialProgress } from '@cpr/core/learning/watching';
import { mdiCheckCircle, mdiDownload } from '@mdi/js';
import { StyleSheet } from 'react-native';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { PictureRow } from '@/ui/PictureRow';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { Thumbnail } from './shared/Thumbnail';
import { tutorialPath } from './shared/tutorials';

interface TutorialRowProps {
  tutorial: Tutorial;
  progress?: TutorialProgress;
  saved?: boolean;
  /** From one tutorial to the next, so that Back leads to the list. */
  replace?: boolean;
}

export function TutorialRow({ tutorial, progress, saved, replace }: TutorialRowProps) {
  const { t, language } = useWords();
  const percent = progress?.watchedPct ?? 0;
  return (
    <Tappable href={tutorialPath(tutorial.id)} replace={replace} style={styles.row}>
      <PictureRow
        picture={
          <Thumbnail
            path={tutorial.thumbUrl}
            style={[styles.thumbnail, language === 'ta' && styles.besideTamil]}
          />
        }
      >
        <Text variant="strong">{tutorial.title}</Text>
        <Row wrap gap="xs">
          <Text variant="small" color="muted" style={styles.length}>
            {formatClock(tutorial.durationSec)}
          </Text>
          {isCompleted(progress) ? (
            <Badge tone="good" icon={mdiCheckCircle} text={t('tutorials.watched')} />
          ) : (
            percent > 0 && <Badge tone="info" text={t('tutorials.percentWatched', { percent })} />
          )}
          {saved && <Badge icon={mdiDownload} text={t('tutorials.download.badge')} />}
        </Row>
      </PictureRow>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { padding: space.md, borderRadius: radius.md },
  thumbnail: { width: '36%', maxWidth: 168 },
  /** A smaller thumbnail, because long Tamil words would otherwise break in the middle on a small phone. */
  besideTamil: { width: '24%' },
  length: { marginEnd: space.xs },
});
