import { mdiNewspaperVariantOutline, mdiRefresh } from '@mdi/js';
import { useMutation } from '@tanstack/react-query';
import { useMemo } from 'react';
import { ActivityIndicator, FlatList, StyleSheet } from 'react-native';
import { queryClient } from '@/data/query-client';
import { useResource } from '@/data/resource';
import { Button, IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { EmptyState, NoData, OfflineBanner } from '@/ui/states';
import { useColors } from '@/ui/styles';
import { space } from '@/ui/tokens';
import { usePull } from '@/ui/use-pull';
import { feed, itemsOf, loadOlder, nextCursor } from './feed';
import { Headline } from './Headline';

export function NewsScreen() {
  const { t } = useWords();
  const { accent } = useColors();
  const news = useResource(feed);
  const items = useMemo(() => itemsOf(news.data), [news.data]);
  const pull = usePull(news.refresh);
  const older = useMutation({ mutationFn: loadOlder }, queryClient);
  const hasOlder = nextCursor(news.data) !== undefined;

  return (
    <Screen
      fill
      title={t('news.title')}
      actions={
        <>
          {pull.refreshing && <ActivityIndicator aria-label={t('common.loading')} color={accent} />}
          <IconButton label={t('common.refresh')} icon={mdiRefresh} onPress={pull.refresh} />
        </>
      }
    >
      <FlatList
        data={items}
        initialNumToRender={5}
        keyExtractor={({ id }) => id}
        renderItem={({ item, index }) => <Headline item={item} lead={index === 0} />}
        contentContainerStyle={styles.list}
        refreshing={pull.refreshing}
        onRefresh={pull.refresh}
        onEndReached={() => hasOlder && !news.trouble && !older.isPending && !older.isError && older.mutate()}
        ListHeaderComponent={news.data && news.trouble ? <OfflineBanner trouble={news.trouble} /> : null}
        ListEmptyComponent={
          news.data ? (
            <EmptyState
              icon={mdiNewspaperVariantOutline}
              title={t('news.empty.title')}
              message={t('news.empty.message')}
            />
          ) : (
            <NoData {...news} />
          )
        }
        ListFooterComponent={
          hasOlder ? (
            <Column>
              {older.isError && <Banner urgent tone="caution" text={t('news.olderFailed')} />}
              <Button
                kind="secondary"
                label={t('news.older')}
                busy={older.isPending}
                onPress={() => older.mutate()}
              />
            </Column>
          ) : null
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.md, paddingHorizontal: space.lg, paddingTop: space.xs, paddingBottom: space.xl },
});
