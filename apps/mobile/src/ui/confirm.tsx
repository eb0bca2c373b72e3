import { useEffect, useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { create } from 'zustand';
import { useDismissKey } from '@/device/controls/dismiss-key';
import { inertProps, moveFocusTo } from '@/device/controls/focus';
import { usePathname } from '@/device/navigation/router';
import { Button } from './Button';
import { useWords } from './i18n';
import { Panel } from './layout';
import { makeStyles } from './styles';
import { Text } from './Text';
import { space } from './tokens';

interface Question {
  title: string;
  /** What will happen. */
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
}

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
  useDismissKey(decline);
  useEffect(() => moveFocusTo(heading.current), []);
  return (
    <ScrollView
      role="alertdialog"
      aria-label={title}
      style={styles.scrim}
      contentContainerStyle={styles.centre}
    >
      <Panel style={styles.dialog}>
        <View ref={heading} accessible style={styles.words}>
          <Text variant="title" level={2}>
            {title}
          </Text>
          <Text>{message}</Text>
        </View>
        <Button kind="destructive" label={confirmLabel} onPress={() => answer(true)} />
        <Button kind="secondary" label={cancelLabel ?? t('common.cancel')} onPress={decline} />
      </Panel>
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  centre: { flexGrow: 1, justifyContent: 'center', alignItems: 'center', padding: space.lg },
  dialog: { width: '100%', maxWidth: 420 },
  words: { gap: space.sm, marginBottom: space.sm },
}));
