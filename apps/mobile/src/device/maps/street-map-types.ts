import type { Point } from '@cpr/core/geo';
import type { Camera } from '@cpr/core/map-view';
import type { Route } from '@cpr/core/streets/route';
import type { ReactNode } from 'react';

/** The zooms for which Singapore's tiles exist. */
export const ZOOMS = { min: 11, max: 19 };

export interface StreetMarker extends Point {
  /** Changes when the face does, because Google Maps draws a face only when told to. */
  key: string;
  face: ReactNode;
  label: string;
  onPress?: () => void;
}

export type TileStatus = 'loading' | 'ready' | 'failed';

export interface StreetMapProps {
  camera: Camera;
  width: number;
  markers: StreetMarker[];
  route: Route['legs'];
  routeColor: string;
  interactive: boolean;
  /** For the web; phones draw Google's map. */
  tileUrl?: string;
  onTiles: (status: TileStatus) => void;
  /** The user has panned or zoomed. */
  onMove: (camera: Camera) => void;
}
