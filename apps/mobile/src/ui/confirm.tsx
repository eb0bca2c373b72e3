import { useEffect, useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { useDismissKey } from '@/device/controls/dismiss-key';
import { inertProps, moveFocusTo } from '@/device/controls/focus';
import { usePathname } from '@/device/navigation/router';
import { Button } from './Button';
import { useWords } from './i18n';
import { Panel } from './layout';
import { makeStyles } from './styles';
import { ScaleLimit, Text } from './Text';
import { space } from './tokens';

interface Question {
  title: string;
  /** What will happen. */
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
}

const ANSWER_SCALE = 1.3;

const useQuestion = create<{ asked?: Question & { resolve: (confirmed: boolean) => void } }>(() => ({}));

function answer(confirmed: boolean) {
  useQuestion.getState().asked?.resolve(confirmed);
  useQuestion.setState({ asked: undefined });
}

const decline = () => answer(false);

/** Asks before something that cannot be undone. */
export function confirm(question: Question): Promise<boolean> {
  decline();
  return new Promise((resolve) => useQuestion.setState({ asked: { ...question, resolve } }));
}

/** Shows questions over its children alone. A system dialog would cover Call and Give CPR too. */
export function ConfirmArea({ children }: { children: ReactNode }) {
  const asked = useQuestion((state) => state.asked);
  const pathname = usePathname();
  useEffect(() => decline, [pathname]);
  return (
    <View style={{ flex: 1 }}>
      <View style={{ flex: 1 }} {...inertProps(Boolean(asked))}>
        {children}
      </View>
      {asked && <Dialog {...asked} />}
    </View>
  );
}

function Dialog({ title, message, confirmLabel, cancelLabel }: Question) {
  const { t } = useWords();
  const styles = useStyles();
  const heading = useRef<View>(null);
  const { top } = useSafeAreaInsets();
  useDismissKey(decline);
  useEffect(() => moveFocusTo(heading.current), []);
  return (
    <View role="alertdialog" aria-label={title} style={[styles.scrim, { paddingTop: top + space.md }]}>
      <Panel style={styles.dialog}>
        {/* The words scroll, so that both answers stay in view at any text size. */}
        <ScrollView tabIndex={0} style={styles.scroller}>
          <View ref={heading} accessible style={styles.words}>
            <Text variant="title" level={2} maxScale={1.3}>
              {title}
            </Text>
            <Text>{message}</Text>
          </View>
        </ScrollView>
        <ScaleLimit value={ANSWER_SCALE}>
          <Button kind="destructive" label={confirmLabel} onPress={() => answer(true)} />
          <Button kind="secondary" label={cancelLabel ?? t('common.cancel')} onPress={decline} />
        </ScaleLimit>
      </Panel>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  scrim: {
    ...StyleSheet.absoluteFill,
    justifyContent: 'center',
    alignItems: 'center',
    padding: space.md,
    backgroundColor: colors.scrim,
  },
  dialog: { flexShrink: 1, width: '100%', maxWidth: 420 },
  scroller: { flexGrow: 0 },
  words: { gap: space.sm, marginBottom: space.sm },
}));
