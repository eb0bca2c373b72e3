import { obstacleToWaiting } from '@cpr/core/bookings/rules';
import { filterSessions, listSessions, NEAR_KM, type Listed } from '@cpr/core/courses/filter';
import { sessionPath, type Session } from '@cpr/core/courses/session';
import { mdiCalendarBlankOutline, mdiCalendarSearch } from '@mdi/js';
import { useCallback, useMemo, useRef } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { useNow } from '@/data/now';
import type { ResourceState } from '@/data/resource';
import { useFocusEffect } from '@/device/navigation/router';
import { useSeatsHeld } from '@/features/bookings/shared/own-bookings';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { EmptyState, OfflineBanner } from '@/ui/states';
import { Status } from '@/ui/Status';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { usePull } from '@/ui/use-pull';
import { Filters } from './Filters';
import { SessionRow } from './shared/SessionRow';
import { useJustFilled } from './shared/just-filled';
import { MOST_SESSIONS } from './shared/sessions';
import { useFilter } from './use-filter';

export function SessionList({ data, trouble, refresh }: ResourceState<Session[]> & { data: Session[] }) {
  const { t } = useWords();
  const now = useNow();
  const held = useSeatsHeld();
  const pull = usePull(refresh);
  const controls = useFilter();
  const { filter, clear } = controls;
  const all = useMemo(() => listSessions(data), [data]);
  const listed = useMemo(() => all.filter(({ start }) => start > now), [all, now]);
  const { found, far } = useMemo(() => filterSessions(listed, filter), [listed, filter]);

  const list = useRef<FlatList<Listed>>(null);
  const showTop = useCallback(() => list.current?.scrollToOffset({ offset: 0, animated: false }), []);
  const justFilled = useJustFilled().session;
  useFocusEffect(
    useCallback(() => {
      if (!useJustFilled.getState().session) return undefined;
      showTop();
      return () => useJustFilled.setState({ session: undefined });
    }, [showTop]),
  );

  const header = (
    <Column>
      {justFilled && (
        <Banner
          urgent
          tone="caution"
          title={t('courses.justFilled.title')}
          text={t('courses.justFilled.message')}
        >
          {!obstacleToWaiting(justFilled, now) && (
            <Button kind="secondary" label={t('courses.joinList')} href={sessionPath(justFilled, '/book')} />
          )}
        </Banner>
      )}
      <OfflineBanner trouble={trouble} />
      {listed.length > 0 && (
        <>
          <Text color="muted">{t('courses.intro')}</Text>
          <Filters listed={listed} controls={controls} onClose={showTop} />
          {Object.values(filter).some(Boolean) && (
            <Row wrap style={styles.summary}>
              <Status color="muted">
                {t(filter.near && !far ? 'courses.foundNear' : 'courses.found', {
                  count: found.length,
                  km: NEAR_KM,
                })}
              </Status>
              <Button kind="quiet" label={t('courses.filter.clear')} onPress={clear} style={styles.action} />
            </Row>
          )}
          {far && <Banner text={t('courses.filter.near.far', { km: NEAR_KM })} />}
          {found.some(({ session }) => session.sample) && (
            <Banner tone="caution" text={t('courses.sample.inList')} />
          )}
        </>
      )}
    </Column>
  );

  const empty =
    listed.length > 0 ? (
      <EmptyState
        icon={mdiCalendarSearch}
        title={t('courses.noMatch.title')}
        message={t('courses.noMatch.message')}
      />
    ) : (
      <EmptyState
        icon={mdiCalendarBlankOutline}
        title={t('courses.none.title')}
        message={t('courses.none.message')}
      >
        <Button label={t('courses.none.tutorials')} href="/tutorials" />
        <Button kind="quiet" label={t('common.refresh')} busy={pull.refreshing} onPress={pull.refresh} />
      </EmptyState>
    );

  return (
    <FlatList
      ref={list}
      data={found}
      keyExtractor={({ session }) => session.id}
      renderItem={({ item, index }) => (
        <SessionRow
          session={item.session}
          metres={item.metres}
          held={held.get(item.session.id)?.status}
          firstOfDay={found[index - 1]?.date !== item.date}
          lastOfDay={found[index + 1]?.date !== item.date}
        />
      )}
      ListHeaderComponent={header}
      ListEmptyComponent={empty}
      ListFooterComponent={
        data.length >= MOST_SESSIONS ? (
          <Text color="muted" center style={styles.more}>
            {t('courses.more')}
          </Text>
        ) : null
      }
      initialNumToRender={6}
      maxToRenderPerBatch={4}
      windowSize={7}
      refreshing={pull.refreshing}
      onRefresh={pull.refresh}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  action: { paddingHorizontal: space.sm, flexShrink: 1 },
  summary: { justifyContent: 'space-between', marginVertical: -space.sm },
  more: { paddingTop: space.lg },
  list: { paddingHorizontal: space.lg, paddingBottom: space.xl },
});
