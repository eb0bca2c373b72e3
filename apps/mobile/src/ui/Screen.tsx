import { mdiArrowLeft } from '@mdi/js';
import { useCallback, useImperativeHandle, useRef, type ReactNode, type Ref } from 'react';
import { RefreshControl, ScrollView, View, type Text as NativeText } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useFieldInView } from '@/device/controls/field-in-view';
import { moveFocusTo } from '@/device/controls/focus';
import { router, useFocusEffect } from '@/device/navigation/router';
import { PageTitle } from '@/device/navigation/PageTitle';
import type { Path } from '@/device/navigation/routes';
import { IconButton } from './Button';
import { useWords } from './i18n';
import { makeStyles } from './styles';
import { ScaleLimit, Text } from './Text';
import { COLUMN_WIDTH, space, WIDE_COLUMN_WIDTH } from './tokens';

interface ScreenProps {
  title: string;
  /** Where Back goes when the screen was opened from a link. */
  parent?: Path;
  /** Icon buttons beside the title. */
  actions?: ReactNode;
  /** The main action, kept in view below the content. */
  footer?: ReactNode;
  /** The children fill the screen and do their own padding and scrolling, as a long list or a map does. */
  fill?: boolean;
  wide?: boolean;
  pullToRefresh?: { refreshing: boolean; refresh: () => unknown };
  scrollRef?: Ref<ScrollView>;
  children: ReactNode;
}

const FOOTER_SCALE = 1.4;

export function Screen(props: ScreenProps) {
  const { title, parent, actions, footer, fill, wide, pullToRefresh, scrollRef, children } = props;
  const { t, language } = useWords();
  const styles = useStyles();
  const column = [styles.column, wide && { maxWidth: WIDE_COLUMN_WIDTH }];
  const scroller = useRef<ScrollView>(null);
  useImperativeHandle(scrollRef, () => scroller.current as ScrollView);
  const fieldInView = useFieldInView(scroller);
  const heading = useRef<NativeText>(null);
  useFocusEffect(useCallback(() => void moveFocusTo(heading.current), []));

  return (
    <View role="main" style={[styles.screen, { paddingTop: useSafeAreaInsets().top }]}>
      <PageTitle title={t('common.pageTitle', { title })} />
      <View style={[column, styles.header]}>
        <IconButton label={t('common.back')} icon={mdiArrowLeft} onPress={() => router.back(parent)} />
        <Text
          ref={heading}
          variant={language === 'ta' ? 'heading' : 'title'}
          level={1}
          maxScale={1.15}
          style={styles.title}
        >
          {title}
        </Text>
        {actions}
      </View>
      {fill ? (
        <View style={[column, styles.fill]}>{children}</View>
      ) : (
        <ScrollView
          ref={scroller}
          {...fieldInView}
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[column, styles.content]}
          refreshControl={
            pullToRefresh && (
              <RefreshControl
                refreshing={pullToRefresh.refreshing}
                onRefresh={() => void pullToRefresh.refresh()}
              />
            )
          }
        >
          {children}
        </ScrollView>
      )}
      {footer && (
        <View style={[column, styles.footer]}>
          <ScaleLimit value={FOOTER_SCALE}>{footer}</ScaleLimit>
        </View>
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.ground },
  column: { width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
  header: { flexDirection: 'row', alignItems: 'center', gap: space.xs, padding: space.xs, minHeight: 60 },
  title: { flex: 1 },
  fill: { flex: 1 },
  content: {
    flexGrow: 1,
    gap: space.lg,
    paddingHorizontal: space.lg,
    paddingTop: space.xs,
    paddingBottom: space.xl,
  },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colors.border,
  },
}));
