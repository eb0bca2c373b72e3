import { openURL } from 'expo-linking';
import type { GestureResponderEvent } from 'react-native';
import { router } from './router';
import type { Path } from './routes';

/** A phone says when it cannot open a link. A browser does not. */
export const linkFailureIsKnown: boolean = true;

export interface Link {
  /** A screen of the app. */
  href?: Path;
  /** Another app or site: `tel:`, `https:`. */
  url?: string;
  /** The screen takes this one's place in the history. */
  replace?: boolean;
  onPress?: () => void;
  /** Runs instead of navigating to `href`, which is then only a fallback until the page's script has loaded. */
  open?: () => void;
  /** The device has nothing that opens `url`. */
  onOpenFailed?: () => void;
}

/** Makes a Pressable or a Text follow the link. */
export function linkProps({ href, url, replace, onPress, open, onOpenFailed }: Link): {
  onPress: (event: GestureResponderEvent) => void;
} {
  return {
    onPress() {
      onPress?.();
      if (open) open();
      else if (href) router[replace ? 'replace' : 'navigate'](href);
      // canOpenURL would need manifest entries, so try it and handle the failure.
      else if (url) openURL(url).catch(() => onOpenFailed?.());
    },
  };
}
