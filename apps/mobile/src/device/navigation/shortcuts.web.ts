import type * as native from './shortcuts.native';

// On the web they are plain links, in manifest.webmanifest.
export type { Shortcut } from './shortcuts.native';
export const offerShortcuts: typeof native.offerShortcuts = () => undefined;
export const watchShortcuts: typeof native.watchShortcuts = () => () => undefined;
