import { addListener, initial, setItems } from 'expo-quick-actions';
import { Platform } from 'react-native';

/** An SF Symbol on iOS. On Android, a picture that app.config.ts names. */
const icons = {
  call: Platform.select({ ios: 'symbol:phone.fill', default: 'shortcut_call' }),
  cpr: Platform.select({ ios: 'symbol:heart.fill', default: 'shortcut_cpr' }),
  aeds: Platform.select({ ios: 'symbol:bolt.heart.fill', default: 'shortcut_aed' }),
};

/** Each is also the path of its screen, which is how iOS opens it on a cold start (`release/launch-shortcut.ts`). */
export type Shortcut = keyof typeof icons;

const isShortcut = (id: string): id is Shortcut => id in icons;
let launchedBy = initial;

/** What a long press on the app's icon offers, in this order. */
export function offerShortcuts(titles: Record<Shortcut, string>): void {
  const ids = Object.keys(titles).filter(isShortcut);
  // A launcher that has no shortcuts costs nothing else.
  setItems(ids.map((id) => ({ id, title: titles[id], icon: icons[id] }))).catch(() => undefined);
}

/** Also tells, once, of the shortcut that launched the app. */
export function watchShortcuts(onShortcut: (shortcut: Shortcut) => void): () => void {
  const report = ({ id }: { id: string }) => isShortcut(id) && onShortcut(id);
  if (launchedBy) report(launchedBy);
  launchedBy = undefined;
  const subscription = addListener(report);
  return () => subscription.remove();
}
