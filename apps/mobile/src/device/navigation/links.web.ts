import type * as native from './links.native';
import { router } from './router';

export type { Link } from './links.native';
export const linkFailureIsKnown: boolean = false;

/** A real anchor, which works before any script has loaded. */
export const linkProps: typeof native.linkProps = ({ href, url, replace, onPress, open }) => ({
  href: href ?? url,
  hrefAttrs: url?.startsWith('http') ? { target: '_blank', rel: 'noopener noreferrer' } : undefined,
  onPress(event) {
    onPress?.();
    const { ctrlKey, metaKey, shiftKey } = event as unknown as MouseEvent;
    if (!href || ctrlKey || metaKey || shiftKey) return;
    event.preventDefault();
    if (open) open();
    else router[replace ? 'replace' : 'navigate'](href);
  },
});
