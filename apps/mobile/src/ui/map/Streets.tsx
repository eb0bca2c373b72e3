import {
  boundsOf,
  cameraToFit,
  degreesPerPoint,
  pointAt,
  spotOf,
  spread,
  type Camera,
  type Size,
} from '@cpr/core/map-view';
import { SECOND } from '@cpr/core/time';
import { mdiCrosshairsGps, mdiMinus, mdiPlus } from '@mdi/js';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useKeptConfig } from '@/data/config';
import { ZOOMS, type TileStatus } from '@/device/maps/street-map-types';
import { needsTileCredit, StreetMap } from '@/device/maps/StreetMap';
import { IconButton } from '../Button';
import { useWords } from '../i18n';
import { makeStyles } from '../styles';
import { radius, space } from '../tokens';
import { PIN_SIZE, PinFace, type MapPin, type PinsInView } from './Pin';
import { TileCredit } from './TileCredit';

const LONGEST_WAIT_FOR_TILES = 6 * SECOND;
/** About how far apart clusters are, in points. */
const CLUSTER_CELL = 56;
/** Below this height there is no room for the buttons beside the pins. */
const LEAST_HEIGHT_FOR_ZOOM = 200;

interface StreetsProps {
  camera: Camera;
  size: Size;
  centre?: MapPin;
  pins?: MapPin[];
  pinsInView?: PinsInView;
  interactive: boolean;
  onTiles: (status: 'ready' | 'failed') => void;
}

function snapped(camera: Camera): Camera {
  return { ...camera, zoom: Math.min(ZOOMS.max, Math.max(ZOOMS.min, Math.floor(camera.zoom * 2) / 2)) };
}

/** The street map. It follows `camera` until the user moves it. */
export function Streets(props: StreetsProps) {
  const { camera: fitted, size, centre, pins = [], pinsInView, interactive, onTiles } = props;
  const { t } = useWords();
  const styles = useStyles();
  // Not the bundled address: an operator who has chosen another provider must never see this one asked.
  const tileUrl = useKeptConfig()?.tileUrl;
  const [moved, setMoved] = useState<Camera>();
  const [waiting, setWaiting] = useState(true);
  const camera = moved ?? snapped(fitted);
  const { lat, lon, zoom } = camera;

  const hearTiles = useCallback(
    (status: TileStatus) => {
      setWaiting(status === 'loading');
      // Back to where there were tiles, in case the user has only left the provider's area.
      if (status === 'failed') setMoved(undefined);
      if (status !== 'loading') onTiles(status);
    },
    [onTiles],
  );
  useEffect(() => {
    if (!waiting) return undefined;
    const timer = setTimeout(() => hearTiles('failed'), LONGEST_WAIT_FOR_TILES);
    return () => clearTimeout(timer);
  }, [waiting, hearTiles]);

  const others = useMemo(
    () => pinsInView?.(boundsOf({ lat, lon, zoom }, size), CLUSTER_CELL * degreesPerPoint(zoom)) ?? [],
    [pinsInView, lat, lon, zoom, size],
  );
  const locate = (pin: MapPin) => spotOf(pin, camera, size);
  const fixed = centre ? [centre] : [];
  const movable = [...pins, ...others];
  const hasZoomButtons = pinsInView && size.height >= LEAST_HEIGHT_FOR_ZOOM;
  const underButtons = hasZoomButtons
    ? [20, 44, 68, 92].flatMap((y) => [16, 42].map((x) => ({ x: size.width - x, y })))
    : [];
  const spots = spread(movable.map(locate), {
    gap: PIN_SIZE + 2,
    fixed: [...fixed.map(locate), ...underButtons],
  });
  const markers = [
    ...fixed,
    ...movable.map((pin, index) => ({ ...pin, ...(spots[index] && pointAt(spots[index], camera, size)) })),
  ].map(({ id, look, gathers, onPress, ...marker }) => ({
    ...marker,
    key: [id, look.text, look.fill, look.mark].join(),
    face: <PinFace {...look} />,
    onPress:
      gathers && zoom < ZOOMS.max
        ? () => {
            const closer = cameraToFit(gathers, size, PIN_SIZE, ZOOMS.max);
            setMoved(snapped({ ...closer, zoom: Math.max(closer.zoom, zoom + 1) }));
          }
        : onPress,
  }));
  const zoomBy = (step: number) => () => setMoved(snapped({ ...camera, zoom: zoom + step }));

  return (
    <View style={StyleSheet.absoluteFill}>
      <StreetMap
        camera={camera}
        width={size.width}
        markers={markers}
        interactive={interactive}
        tileUrl={tileUrl}
        onTiles={hearTiles}
        onMove={setMoved}
      />
      <View style={styles.buttons}>
        {hasZoomButtons && (
          <>
            <IconButton label={t('aeds.map.zoomIn')} icon={mdiPlus} onPress={zoomBy(1)} />
            <IconButton label={t('aeds.map.zoomOut')} icon={mdiMinus} onPress={zoomBy(-1)} />
          </>
        )}
        {moved && (
          <IconButton
            label={t('aeds.map.recentre')}
            icon={mdiCrosshairsGps}
            onPress={() => setMoved(undefined)}
          />
        )}
      </View>
      {needsTileCredit && tileUrl && <TileCredit tileUrl={tileUrl} />}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  buttons: {
    position: 'absolute',
    top: space.sm,
    right: space.sm,
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
}));
