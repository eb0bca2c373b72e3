import type { KeyboardEvent } from 'react';

/** React Native Web presses only buttons with the space bar, which is the key for a checkbox, radio or switch. */
export function spaceKeyProps(press?: () => void): object {
  return {
    onKeyDown(event: KeyboardEvent) {
      if (event.key !== ' ') return;
      event.preventDefault();
      if (!event.repeat) press?.();
    },
  };
}
