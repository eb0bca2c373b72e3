import { useIsFocused } from './router';

/** React moves it into the head, where the newest title is the one that counts. */
export function PageTitle({ title }: { title: string }) {
  return useIsFocused() && <title>{title}</title>;
}
