import type { NewsItem } from '@cpr/core/news/news-item';
import { articleRoute } from '@cpr/core/push/route';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '@/ui/Card';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { PictureRow } from '@/ui/PictureRow';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { NewsPicture } from './NewsPicture';

/** The lead story has its picture across the top and its summary; the rest are rows. */
export const Headline = memo(function Headline({ item, lead }: { item: NewsItem; lead: boolean }) {
  const { formatDate } = useWords();
  const words = (
    <>
      <Text variant={lead ? 'heading' : 'strong'} level={2}>
        {item.title}
      </Text>
      {lead && <Text color="muted">{item.summary}</Text>}
      <Text variant="small" color="muted">
        {formatDate(item.publishedAt, 'date')}
      </Text>
    </>
  );
  const picture = <NewsPicture path={item.imageUrl} style={lead ? styles.leadPicture : styles.thumbnail} />;
  return (
    <Card href={articleRoute(item.id)}>
      {lead ? (
        <>
          {picture}
          <Column gap="xs" style={styles.leadWords}>
            {words}
          </Column>
        </>
      ) : (
        <PictureRow picture={picture} style={styles.row}>
          {words}
        </PictureRow>
      )}
    </Card>
  );
});

const styles = StyleSheet.create({
  leadPicture: { borderRadius: 0 },
  leadWords: { padding: space.lg },
  row: { padding: space.md },
  thumbnail: { width: '33%', maxWidth: 160, aspectRatio: 4 / 3, borderRadius: radius.sm },
});
