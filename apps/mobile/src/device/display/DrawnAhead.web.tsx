import { Activity } from 'react';
import type { DrawnAheadProps } from './DrawnAhead.native';

/** Draws its children in idle time, hidden and with no effects, so that showing them is quick. */
export function DrawnAhead({ shown, children }: DrawnAheadProps) {
  return <Activity mode={shown ? 'visible' : 'hidden'}>{children}</Activity>;
}
