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
import type { Obstacle } from '@cpr/core/streets/labels';
import type { Route } from '@cpr/core/streets/route';
import { mdiCrosshairsGps, mdiMinus, mdiPlus } from '@mdi/js';
import { clamp, range } from 'es-toolkit/math';
import { useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ZOOMS, type StreetMarker } from '@/device/maps/street-map-types';
import { IconButton } from '../Button';
import { useWords } from '../i18n';
import { makeStyles } from '../styles';
import { radius, space } from '../tokens';
import { PIN_SIZE, PinFace, type MapPin, type PinsInView } from './Pin';

/** About how far apart clusters are, in points. */
const CLUSTER_CELL = 56;
/** Below this height there is no room for the buttons beside the pins. */
const LEAST_HEIGHT_FOR_ZOOM = 200;
/** The room kept for the zoom buttons at the top right, beyond the margin that the pins already have. */
const BUTTONS_WIDTH = 48;
/** The room kept for the map's attribution at the bottom right. */
const CREDIT = { width: 264, height: 24 };

export interface MapProps {
  /** The camera that shows all there is to show in that much room. */
  fit: (room: Size) => Camera;
  /** Where the user has moved the map to, if they have. */
  moved?: Camera;
  onMove: (camera: Camera | undefined) => void;
  size: Size;
  centre?: MapPin;
  pins?: MapPin[];
  pinsInView?: PinsInView;
  route?: Route['legs'];
}

interface MovableMapProps extends MapProps {
  hasButtons: boolean;
  minZoom: number;
  /** Draws the ground and the markers. `covered` is where the buttons and the credit lie over them. */
  children: (camera: Camera, markers: StreetMarker[], covered: Obstacle[]) => ReactNode;
}

/** Shows the points, clear of the edges, the buttons and the credit. */
function cameraClearOf(
  hasButtons: boolean,
  fit: MapProps['fit'],
  size: Size,
  snap: (camera: Camera) => Camera,
) {
  const clear = { width: size.width - (hasButtons ? BUTTONS_WIDTH : 0), height: size.height - CREDIT.height };
  const camera = snap(fit(clear));
  return { ...pointAt({ x: size.width / 2, y: size.height / 2 }, camera, clear), zoom: camera.zoom };
}

function usePinsInView(pinsInView: PinsInView | undefined, { lat, lon, zoom }: Camera, size: Size) {
  return useMemo(
    () => pinsInView?.(boundsOf({ lat, lon, zoom }, size), CLUSTER_CELL * degreesPerPoint(zoom)) ?? [],
    [pinsInView, lat, lon, zoom, size],
  );
}

/** What the online and offline maps share: the camera, the pins and their clusters, and the buttons. */
export function MovableMap(props: MovableMapProps) {
  const { fit, moved, onMove, size, centre, pins = [], pinsInView, hasButtons, minZoom, children } = props;
  const { t } = useWords();
  const styles = useStyles();
  const hasZoomButtons = hasButtons && size.height >= LEAST_HEIGHT_FOR_ZOOM;
  const snapped = (camera: Camera) => ({
    ...camera,
    zoom: clamp(Math.floor(camera.zoom * 2) / 2, minZoom, ZOOMS.max),
  });
  const camera = moved ?? cameraClearOf(hasZoomButtons, fit, size, snapped);
  const { zoom } = camera;

  const others = usePinsInView(pinsInView, camera, size);
  const locate = (pin: MapPin) => spotOf(pin, camera, size);
  const fixed = centre ? [centre] : [];
  const movable = [...pins, ...others];
  const underButtons = hasZoomButtons
    ? [20, 44, 68, 92].flatMap((y) => [16, 42].map((x) => ({ x: size.width - x, y })))
    : [];
  const underCredit = range(0, CREDIT.width, CREDIT.height / 2).map((x) => ({
    x: size.width - x,
    y: size.height - CREDIT.height / 2,
  }));
  const covered = [...underButtons, ...underCredit].map((spot) => ({ ...spot, r: CREDIT.height / 2 }));
  const room = { gap: PIN_SIZE + 2, fixed: [...fixed.map(locate), ...underButtons, ...underCredit] };
  // Until the map is moved, each of the list's pins stays in view, even where a dozen share a point at its edge.
  const listed = spread(pins.map(locate), { ...room, within: moved ? undefined : size });
  const spots = [...listed, ...spread(others.map(locate), { ...room, fixed: [...room.fixed, ...listed] })];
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
            onMove(snapped({ ...closer, zoom: Math.max(closer.zoom, zoom + 1) }));
          }
        : onPress,
  }));
  const zoomBy = (step: number) => () => onMove(snapped({ ...camera, zoom: zoom + step }));

  return (
    <View style={StyleSheet.absoluteFill}>
      {children(camera, markers, covered)}
      <View style={styles.buttons}>
        {hasZoomButtons && (
          <>
            <IconButton repeatable label={t('aeds.map.zoomIn')} icon={mdiPlus} onPress={zoomBy(1)} />
            <IconButton repeatable label={t('aeds.map.zoomOut')} icon={mdiMinus} onPress={zoomBy(-1)} />
          </>
        )}
        {hasButtons && moved && (
          <IconButton
            label={t(pinsInView ? 'aeds.map.recentre' : 'streets.map.recentre')}
            icon={mdiCrosshairsGps}
            onPress={() => onMove(undefined)}
          />
        )}
      </View>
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
