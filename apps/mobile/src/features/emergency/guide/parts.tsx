import type { ColorName } from '@cpr/content/palette';
import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { useWords } from '@/ui/i18n';
import { Column, Row } from '@/ui/layout';
import { makeStyles } from '@/ui/styles';
import { Tappable, type Action } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useFit } from '../shared/fit';
import { CallButton, SignalButton } from '../shared/SignalButton';
import { Caption } from './Caption';
import type { Playback } from './playback';

export function StepCaption({ playback }: { playback: Playback }) {
  return <Caption line={useStore(playback.store, ({ step }) => step.line)} />;
}

/** The foot of a guide. */
export function Controls({ children }: PropsWithChildren) {
  return (
    <Column gap="sm" style={useStyles().controls}>
      {children}
    </Column>
  );
}

/** Controls of equal width and height. */
export function ControlRow({ children }: PropsWithChildren) {
  return <Row style={useStyles().row}>{children}</Row>;
}

/** Always the last row, with Call in the same corner and never the narrower. */
export function CallRow({ children }: PropsWithChildren) {
  const styles = useStyles();
  return (
    <ControlRow>
      <CallButton size="bar" style={styles.grow} />
      {children && <View style={styles.besideCall}>{children}</View>}
    </ControlRow>
  );
}

export function AedButton({ onPress }: { onPress: () => void }) {
  const { t } = useWords();
  return (
    <SignalButton
      color="aed"
      size="half"
      label={t('emergency.guide.aedIsHere')}
      onPress={onPress}
      style={useStyles().grow}
    />
  );
}

/** An outlined button, for actions that matter less than a `SignalButton`'s. */
export function QuietButton({
  label,
  color = 'text',
  ...action
}: Action & { label: string; color?: ColorName }) {
  const styles = useStyles();
  const fit = useFit();
  // Chinese labels are short enough to keep their size.
  const variant = useWords().language === 'zh' ? 'small' : fit('small');
  return (
    <Tappable style={styles.quiet} {...action}>
      <Text variant={variant} color={color} maxScale={1} center style={styles.bold}>
        {label}
      </Text>
    </Tappable>
  );
}

const useStyles = makeStyles((colors) => ({
  controls: { paddingHorizontal: space.sm, paddingTop: space.sm },
  row: { alignItems: 'stretch' },
  grow: { flex: 1 },
  besideCall: { flex: 1, flexDirection: 'row' },
  quiet: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 2,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  bold: { fontWeight: '700' },
}));
