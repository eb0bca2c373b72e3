import { EMERGENCY_NUMBER_SLOT, emergencyNumber } from '@cpr/core/emergency';
import type { ViewProps } from 'react-native';

/** A placeholder while pages are pre-rendered. In the browser, the number that the service put in its place. */
export function servedNumber(): string {
  if (typeof document === 'undefined') return EMERGENCY_NUMBER_SLOT;
  return emergencyNumber(document.documentElement.dataset.servedNumber);
}

/** The page is built before its number is known, so the style sheet decides. */
export function onlyWhenOverridden(number: string): ViewProps {
  return { dataSet: { unlessDefault: number } } as ViewProps;
}
