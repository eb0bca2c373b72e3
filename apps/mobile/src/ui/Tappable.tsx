import type { Ref } from 'react';
import { Pressable, type PressableProps, type StyleProp, type View, type ViewStyle } from 'react-native';
import { linkProps } from '@/device/navigation/links';
import { spaceKeyProps } from '@/device/controls/space-key';
import { TOUCH_TARGET } from './tokens';

export interface Action {
  /** A screen (`/aeds`) or another app (`tel:`, `https:`). */
  href?: string;
  /** The screen takes this one's place in the history. */
  replace?: boolean;
  onPress?: () => void;
  /** Takes the place of opening `href`, which then serves only until the page's script has loaded. */
  open?: () => void;
  /** The device has nothing that opens `href`. */
  onOpenFailed?: () => void;
}

export interface TappableProps extends Action, Omit<PressableProps, 'style' | 'onPress'> {
  ref?: Ref<View>;
  style?: StyleProp<ViewStyle>;
}

/** Everything that can be tapped: large enough for a thumb, and dimmed while pressed. */
export function Tappable({ href, replace, onPress, open, onOpenFailed, style, ...rest }: TappableProps) {
  const isLink = href !== undefined && !rest.disabled;
  const isToggle = rest['aria-checked'] !== undefined && !rest.disabled;
  return (
    <Pressable
      role={isLink ? 'link' : 'button'}
      {...(isLink
        ? linkProps(href, { replace, onPress, open, onFail: onOpenFailed })
        : { onPress: () => onPress?.() })}
      {...(isToggle && spaceKeyProps(onPress))}
      style={({ pressed }) => [
        { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET },
        style,
        pressed && { opacity: 0.7 },
      ]}
      {...rest}
    />
  );
}
