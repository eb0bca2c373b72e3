import { AccessibilityInfo, type HostInstance, type ViewProps } from 'react-native';

/** Moves the screen reader, or the keyboard, to a view. Returns a function that moves it back, on the web only. */
export function moveFocusTo(view: HostInstance | null): () => void {
  if (view) AccessibilityInfo.sendAccessibilityEvent(view, 'focus');
  return () => undefined;
}

/** For content that something else covers. */
export function inertProps(inert: boolean): ViewProps {
  return { 'aria-hidden': inert };
}

/** iOS has no live regions, so news that appears by itself is also spoken. */
export function announce(text: string): void {
  AccessibilityInfo.announceForAccessibility(text);
}
