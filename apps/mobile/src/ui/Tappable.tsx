import type { Ref } from 'react';
import { Pressable, type PressableProps, type StyleProp, type View, type ViewStyle } from 'react-native';
import { pressOnce } from '@/device/controls/double-tap';
import { linkProps, type Link } from '@/device/navigation/links';
import { spaceKeyProps } from '@/device/controls/space-key';
import { TOUCH_TARGET } from './tokens';

/** What a tap does: follow a link, or just `onPress`. */
export type Action = Link;

export interface TappableProps extends Action, Omit<PressableProps, 'style' | 'onPress'> {
  ref?: Ref<View>;
  style?: StyleProp<ViewStyle>;
  /** Each of several quick taps counts, as on a stepper. Otherwise a double tap does what one tap does. */
  repeatable?: boolean;
}

/** Everything that can be tapped: large enough for a thumb, and dimmed while pressed. */
export function Tappable(props: TappableProps) {
  const { href, url, replace, onPress, open, onOpenFailed, repeatable, style, ...rest } = props;
  const isLink = (href ?? url) !== undefined && !rest.disabled;
  const action = isLink
    ? linkProps({ href, url, replace, onPress, open, onOpenFailed })
    : { onPress: () => onPress?.() };
  const isToggle = rest['aria-checked'] !== undefined && !rest.disabled;
  return (
    <Pressable
      role={isLink ? 'link' : 'button'}
      {...action}
      {...pressOnce(action.onPress, repeatable)}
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
