import type { GestureResponderEvent, PressableProps } from 'react-native';
import type { LinkOptions } from './links.native';
import { router } from './router';

export const linkFailureIsKnown: boolean = false;

/** A real anchor, which works before any script has loaded. */
export function linkProps(href: string, { replace, onPress, open }: LinkOptions): PressableProps {
  const anchor = {
    href,
    hrefAttrs: /^https?:/.test(href) ? { target: '_blank', rel: 'noopener noreferrer' } : undefined,
    onPress(event: GestureResponderEvent) {
      onPress?.();
      const { ctrlKey, metaKey, shiftKey } = event as unknown as MouseEvent;
      if (!href.startsWith('/') || ctrlKey || metaKey || shiftKey) return;
      event.preventDefault();
      if (open) open();
      else router[replace ? 'replace' : 'navigate'](href);
    },
  };
  return anchor;
}
