import type { ReactNode } from 'react';

export interface DrawnAheadProps {
  shown: boolean;
  children: ReactNode;
}

/** A phone draws nothing ahead, since expo-video opens its player as soon as it is drawn. */
export const DrawnAhead = ({ shown, children }: DrawnAheadProps): ReactNode => shown && children;
