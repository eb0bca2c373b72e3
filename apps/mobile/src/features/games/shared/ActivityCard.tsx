import { mdiTrophy } from '@mdi/js';
import { Picture } from '@/device/media/Picture';
import type { Path } from '@/device/navigation/routes';
import { STILL_SHAPE } from '@/features/practice/shared/Still';
import { Card } from '@/ui/Card';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { makeStyles } from '@/ui/styles';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';

interface ActivityCardProps {
  href: Path;
  picture: BundledFile;
  title: string;
  hint: string;
  best?: number;
}

/** A game or a story, in a list of them. */
export function ActivityCard({ href, picture, title, hint, best }: ActivityCardProps) {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <Card href={href}>
      <Picture source={picture} label="" style={styles.picture} />
      <Column gap="xs" style={styles.words}>
        <Row wrap style={styles.title}>
          <Text variant="heading">{title}</Text>
          {best !== undefined && (
            <Badge tone="info" icon={mdiTrophy} text={t('games.best', { score: best })} />
          )}
        </Row>
        <Text color="muted">{hint}</Text>
      </Column>
    </Card>
  );
}

const useStyles = makeStyles((colors) => ({
  picture: { aspectRatio: STILL_SHAPE, backgroundColor: colors.sunken },
  words: { paddingHorizontal: space.lg, paddingVertical: space.md },
  title: { justifyContent: 'space-between' },
}));
