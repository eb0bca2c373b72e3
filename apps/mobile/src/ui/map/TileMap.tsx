import { SECOND } from '@cpr/core/time';
import { useCallback, useEffect, useState } from 'react';
import { useKeptConfig } from '@/data/config';
import { ZOOMS, type TileStatus } from '@/device/maps/street-map-types';
import { needsTileCredit, StreetMap } from '@/device/maps/StreetMap';
import { MovableMap, type MapProps } from './MovableMap';
import { TileCredit } from './TileCredit';
import { useMapInks } from './use-map-inks';

const LONGEST_WAIT_FOR_TILES = 6 * SECOND;
const NO_ROUTE: never[] = [];

interface TileMapProps extends MapProps {
  /** Until its tiles come, it waits beneath another map. */
  isShown: boolean;
  interactive: boolean;
  onTiles: (status: 'ready' | 'failed') => void;
}

/** The online map: Google's on phones, and the operator's tiles on the web. */
export function TileMap({ isShown, onTiles, ...props }: TileMapProps) {
  // No fallback to the bundled URL: if the operator chose another provider, the default must get no requests.
  const tileUrl = useKeptConfig()?.tileUrl;
  const inks = useMapInks();
  const [waiting, setWaiting] = useState(true);

  const hearTiles = useCallback(
    (status: TileStatus) => {
      setWaiting(status === 'loading');
      if (status !== 'loading') onTiles(status);
    },
    [onTiles],
  );
  useEffect(() => {
    if (!waiting) return undefined;
    const timer = setTimeout(() => hearTiles('failed'), LONGEST_WAIT_FOR_TILES);
    return () => clearTimeout(timer);
  }, [waiting, hearTiles]);

  return (
    <MovableMap {...props} hasButtons={isShown && props.interactive} minZoom={ZOOMS.min}>
      {(camera, markers) => (
        <>
          <StreetMap
            {...{ camera, markers, tileUrl }}
            width={props.size.width}
            route={props.route ?? NO_ROUTE}
            routeColor={inks.route}
            interactive={props.interactive}
            onTiles={hearTiles}
            onMove={props.onMove}
          />
          {needsTileCredit && tileUrl && <TileCredit tileUrl={tileUrl} />}
        </>
      )}
    </MovableMap>
  );
}
