import type { ColorName } from '@cpr/content/palette';
import type { Bounds, Point } from '@cpr/core/geo';
import type { Spot } from '@cpr/core/map-view';
import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { pressOnce } from '@/device/controls/double-tap';
import { Icon } from '../Icon';
import { makeStyles, useColors } from '../styles';
import { Text } from '../Text';
import { radius, space } from '../tokens';

export const PIN_SIZE = 32;
/** With room for the mark on its shoulder. */
const PIN_BOX = 44;

export interface PinLook {
  fill: ColorName;
  ink: ColorName;
  edge?: ColorName;
  /** A number, or else an icon. */
  text?: string;
  icon?: string;
  /** A small icon that says the pin's state without colour. */
  mark?: string;
  small?: boolean;
}

export interface MapPin extends Point {
  id: string;
  /** For a screen reader. */
  label: string;
  look: PinLook;
  onPress?: () => void;
  /** A tap zooms in on these, unless the map is already as close as it goes. */
  gathers?: Point[];
}

/** Further pins for whatever the user is looking at, gathered into cells of about that many degrees. */
export type PinsInView = (bounds: Bounds, cellDegrees: number) => MapPin[];

export function PinFace({ fill, ink, edge = 'surface', text, icon, mark, small }: PinLook) {
  const styles = useStyles();
  const colors = useColors();
  const size = small ? 26 : PIN_SIZE;
  return (
    <View aria-hidden style={styles.box}>
      <View
        style={[
          styles.disc,
          { minWidth: size, height: size, backgroundColor: colors[fill], borderColor: colors[edge] },
        ]}
      >
        {icon ? (
          <Icon path={icon} size={size - 12} color={ink} />
        ) : (
          <Text variant="label" color={ink} maxScale={1} numberOfLines={1}>
            {text}
          </Text>
        )}
      </View>
      {mark && (
        <View style={styles.mark}>
          <Icon path={mark} size={13} color={fill} />
        </View>
      )}
    </View>
  );
}

interface PlacedPinProps extends Pick<MapPin, 'label' | 'onPress'> {
  spot: Spot;
  /** Its face. */
  children: ReactNode;
}

/** A pin on a map that the app draws itself. */
export function PlacedPin({ spot, label, onPress, children }: PlacedPinProps) {
  const styles = useStyles();
  return (
    <Pressable
      role={onPress ? 'button' : 'img'}
      aria-label={label}
      // The list does all that a pin does, so the keyboard need not pass through ten of them.
      tabIndex={-1}
      {...(onPress && pressOnce(onPress))}
      hitSlop={space.sm}
      style={({ pressed }) => [
        styles.placed,
        { left: spot.x - PIN_SIZE / 2, top: spot.y - PIN_SIZE / 2 },
        pressed && onPress && { opacity: 0.7 },
      ]}
    >
      {children}
    </Pressable>
  );
}

const centred = { alignItems: 'center', justifyContent: 'center', borderRadius: radius.round } as const;

const useStyles = makeStyles((colors) => ({
  placed: { ...centred, position: 'absolute', width: PIN_SIZE, height: PIN_SIZE },
  box: { ...centred, minWidth: PIN_BOX, height: PIN_BOX, pointerEvents: 'none' },
  disc: { ...centred, paddingHorizontal: 3, borderWidth: 2 },
  mark: {
    ...centred,
    position: 'absolute',
    top: 1,
    right: 0,
    width: 17,
    height: 17,
    backgroundColor: colors.surface,
  },
}));
