import { PixelRatio, useWindowDimensions } from 'react-native';
import { LEAST_ROOM } from './least-room';

/** The system scales points with the user's text size; `Text` applies the cap. */
export function textSize(points: number, _maxScale?: number): number {
  return points;
}

/** A length that grows with the user's text size, for a box that holds text. */
export function textLength(points: number): number {
  return points * PixelRatio.getFontScale();
}

/** The text is large for the window, so words need all of its width. */
export function useIsCrowded(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale <= LEAST_ROOM;
}
