import type { ColorName } from '@cpr/content/palette';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { useIsCrowded } from '@/device/display/text-size';
import { Icon, SideIcon } from './Icon';
import { useColors } from './styles';
import { Tappable, type TappableProps } from './Tappable';
import { Text } from './Text';
import { radius, space } from './tokens';

const kinds = {
  /** The screen's one main action. */
  primary: { fill: 'accent', ink: 'onAccent' },
  secondary: { fill: 'surface', ink: 'text', edge: 'outline' },
  quiet: { ink: 'accent' },
  aed: { fill: 'aed', ink: 'onSignal' },
  /** Outlined, since solid red is for Call alone. */
  destructive: { fill: 'surface', ink: 'danger', edge: 'danger' },
  disabled: { fill: 'sunken', ink: 'muted' },
} satisfies Record<string, Look>;

interface Look {
  fill?: ColorName;
  ink: ColorName;
  edge?: ColorName;
}

interface ButtonProps extends Omit<TappableProps, 'children'> {
  label: string;
  kind?: Exclude<keyof typeof kinds, 'disabled'>;
  icon?: string;
  /** Shows a spinner and ignores taps, but keeps the focus. */
  busy?: boolean;
}

export function Button({ label, kind = 'primary', icon, busy, onPress, style, ...rest }: ButtonProps) {
  const colors = useColors();
  const isCrowded = useIsCrowded();
  const { fill, ink, edge }: Look = kinds[rest.disabled ? 'disabled' : kind];
  return (
    <Tappable
      aria-busy={busy}
      onPress={busy ? undefined : onPress}
      style={[
        styles.button,
        { paddingHorizontal: isCrowded ? space.md : space.lg },
        fill && { backgroundColor: colors[fill], minHeight: 56 },
        edge && { borderColor: colors[edge], borderWidth: 1.5 },
        style,
      ]}
      {...rest}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={colors[ink]} />
      ) : (
        icon && <SideIcon path={icon} color={ink} />
      )}
      <Text variant="strong" color={ink} center>
        {label}
      </Text>
    </Tappable>
  );
}

interface IconButtonProps extends Omit<TappableProps, 'children'> {
  label: string;
  icon: string;
  color?: ColorName;
}

export function IconButton({ label, icon, color, style, ...rest }: IconButtonProps) {
  return (
    <Tappable aria-label={label} style={[styles.iconButton, style]} {...rest}>
      <Icon path={icon} size={28} color={color} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    maxWidth: '100%',
    paddingVertical: space.sm,
    borderRadius: radius.md,
  },
  iconButton: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.round },
});
