import type { HostInstance, ViewProps } from 'react-native';

function focus(element?: HTMLElement | null) {
  if (element && element.tabIndex < 0) element.setAttribute('tabindex', '-1');
  element?.focus({ preventScroll: true });
}

/** Screens beneath the one in front stay in the page, hidden. */
const screenTitle = () => [...document.querySelectorAll('h1')].find((title) => title.offsetParent);

export function moveFocusTo(view: HostInstance | null): () => void {
  const before = document.activeElement;
  focus(view as unknown as HTMLElement | null);
  return () => focus(before instanceof HTMLElement && before.offsetParent ? before : screenTitle());
}

export function inertProps(inert: boolean): ViewProps {
  return { inert } as ViewProps;
}

/** Browsers read out `role="alert"` and `role="status"` by themselves. */
export function announce(_text: string): void {}
