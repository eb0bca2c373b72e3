import { openURL } from 'expo-linking';
import type { PressableProps } from 'react-native';
import { router } from './router';

/** A phone says when it cannot open a link. A browser does not. */
export const linkFailureIsKnown: boolean = true;

export interface LinkOptions {
  replace?: boolean;
  onPress?: () => void;
  open?: () => void;
  onFail?: () => void;
}

/** Makes a Pressable open a screen (`/aeds`) or another app (`tel:`, `https:`). */
export function linkProps(href: string, { replace, onPress, open, onFail }: LinkOptions): PressableProps {
  return {
    onPress() {
      onPress?.();
      if (open) open();
      else if (href.startsWith('/')) router[replace ? 'replace' : 'navigate'](href);
      // canOpenURL would need manifest entries, so try it and handle the failure.
      else openURL(href).catch(() => onFail?.());
    },
  };
}
