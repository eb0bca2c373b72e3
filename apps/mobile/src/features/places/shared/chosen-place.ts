import type { Point } from '@cpr/core/geo';

export interface ChosenPlace extends Point {
  /** It says so if the place is a guess. */
  label: string;
  isGuess?: boolean;
}
