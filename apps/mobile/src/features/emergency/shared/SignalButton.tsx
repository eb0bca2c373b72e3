import { mdiHeartPulse, mdiPhone } from '@mdi/js';
import { Keyboard, StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { hideSheet, SheetButton } from '@/device/controls/Sheet';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { useColors } from '@/ui/styles';
import { Tappable, type Action } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { radius, space } from '@/ui/tokens';
import { useEmergencyNumber } from '../emergency-number';
import { smaller, useHasLongWords } from './fit';
import { linkToGuide } from './open-guide';

export const CALL_SHEET = 'call-sheet';

const sizes = StyleSheet.create({
  bar: { flexDirection: 'row', minHeight: 60, paddingHorizontal: space.sm },
  /** Half a row, for a label of several words. */
  half: { flexDirection: 'row', minHeight: 56, paddingHorizontal: space.xs, paddingVertical: space.xs },
  wide: { flexDirection: 'row', minHeight: 76, paddingHorizontal: space.lg },
  tile: { minHeight: 124, paddingHorizontal: space.sm },
  hero: { flexDirection: 'row', minHeight: 140, paddingHorizontal: space.lg, gap: space.lg },
});

const faces = {
  bar: { icon: 26, variant: 'heading' },
  half: { icon: 24, variant: 'strong' },
  wide: { icon: 34, variant: 'title' },
  tile: { icon: 48, variant: 'heading' },
  hero: { icon: 52, variant: 'display' },
} as const;

interface FaceProps {
  label: string;
  icon?: string;
  size: keyof typeof sizes;
}

interface Placement {
  size: FaceProps['size'];
  style?: StyleProp<ViewStyle>;
}

function Face({ label, icon, size }: FaceProps) {
  const { variant, icon: iconSize } = faces[size];
  const hasLongWords = useHasLongWords();
  return (
    <>
      {icon && <Icon path={icon} size={iconSize} color="onSignal" />}
      <Text
        variant={hasLongWords ? smaller(variant) : variant}
        color="onSignal"
        maxScale={1.15}
        center={size !== 'hero'}
      >
        {label}
      </Text>
    </>
  );
}

/** A large, solid-colour button for an emergency action, which a frightened person has to find at once. */
export function SignalButton(props: FaceProps & Placement & Action & { color: 'call' | 'cpr' | 'aed' }) {
  const { label, icon, size, color, style, ...action } = props;
  return (
    <Tappable style={[styles.block, sizes[size], { backgroundColor: useColors()[color] }, style]} {...action}>
      <Face label={label} icon={icon} size={size} />
    </Tappable>
  );
}

export function CallButton({ size, style }: Placement) {
  const { t } = useWords();
  const number = useEmergencyNumber();
  const label = size === 'hero' ? t('emergency.callEmergency') : t('emergency.callNumber', { number });
  return (
    <SheetButton
      sheet={CALL_SHEET}
      action="show"
      style={[styles.block, sizes[size], { backgroundColor: useColors().call }, style]}
    >
      <Face label={label} icon={mdiPhone} size={size} />
    </SheetButton>
  );
}

export function GiveCprButton({ size, style }: Placement) {
  const { t } = useWords();
  function clearTheWay() {
    Keyboard.dismiss();
    hideSheet(CALL_SHEET);
  }
  const label = t(size === 'bar' ? 'emergency.giveCpr' : 'emergency.giveCprNow');
  return (
    <SignalButton
      color="cpr"
      {...linkToGuide('adult')}
      onPress={clearTheWay}
      icon={mdiHeartPulse}
      label={label}
      size={size}
      style={style}
    />
  );
}

const styles = StyleSheet.create({
  block: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    borderRadius: radius.md,
  },
});
