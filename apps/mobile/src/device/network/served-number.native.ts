import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';
import type { ViewProps } from 'react-native';

/** The number to show until the stored config has been read. */
export function servedNumber(): string {
  return DEFAULT_EMERGENCY_NUMBER;
}

/** For a view that shows only while the number is overridden. */
export function onlyWhenOverridden(number: string): ViewProps {
  return { style: { display: number === DEFAULT_EMERGENCY_NUMBER ? 'none' : 'flex' } };
}
