import { mdiNewspaperRemove } from '@mdi/js';
import { useParams } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { Text } from '@/ui/Text';
import { ArticleBlock } from './ArticleBlock';
import { NewsPicture } from './NewsPicture';
import { useArticle } from './use-article';

export function ArticleScreen() {
  const { t, formatDate } = useWords();
  const { article, gone, ...state } = useArticle(useParams<'/news/:id'>().id);
  return (
    <Screen title={t('news.article')} parent="/news">
      {article ? (
        <Column role="article" gap="lg">
          <OfflineBanner trouble={state.trouble} />
          <NewsPicture path={article.imageUrl} label={article.imageAlt} />
          <Column gap="xs">
            <Text variant="title" level={2} selectable>
              {article.title}
            </Text>
            <Text variant="small" color="muted">
              {formatDate(article.publishedAt, 'date')}
            </Text>
          </Column>
          {article.blocks.map((block, index) => (
            <ArticleBlock key={index} block={block} />
          ))}
        </Column>
      ) : gone ? (
        <EmptyState icon={mdiNewspaperRemove} title={t('news.gone.title')} message={t('news.gone.message')}>
          <Button label={t('news.gone.action')} href="/news" replace />
        </EmptyState>
      ) : (
        <NoData {...state} />
      )}
    </Screen>
  );
}
