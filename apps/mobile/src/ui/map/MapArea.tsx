import type { Point } from '@cpr/core/geo';
import { cameraToFit, type Camera, type Size } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import type { Route } from '@cpr/core/streets/route';
import type { StreetMapData } from '@cpr/core/streets/scene';
import { mdiMapMarker, mdiNavigation } from '@mdi/js';
import { useEffect, useState } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { inertProps } from '@/device/controls/focus';
import { watchOnline } from '@/device/network/online';
import { Boundary } from '../Boundary';
import { useWords } from '../i18n';
import { Icon } from '../Icon';
import { Row } from '../layout';
import { makeStyles } from '../styles';
import { Text } from '../Text';
import { radius, space } from '../tokens';
import { useLoaded } from '../use-loaded';
import type { MapPin, PinsInView } from './Pin';
import { Sketch } from './Sketch';

const MARGIN = 24;
const LEGEND_HEIGHT = 28;
const CLOSEST_FIT = 17.5;
/** A lone pin needs some streets around it. */
const LONE_PIN_ZOOM = 16;
const NONE: never[] = [];
const ignore = () => undefined;

const loadTileMap = () => import('./TileMap');
const loadOfflineMap = () => import('./OfflineMap');

interface MapAreaProps {
  label: string;
  /** The user, or the one place shown. */
  centre?: MapPin;
  pins?: MapPin[];
  /** What the sketch shows while there are no pins. */
  specks?: Point[];
  pinsInView?: PinsInView;
  route?: Route['legs'];
  streetMap?: StreetMapData;
  /** Gives the sketch its addresses, roads, station exits and coast. */
  gazetteer?: Gazetteer;
  /** Gives the height. */
  style: StyleProp<ViewStyle>;
}

/**
 * The best map that there is: the provider's if its tiles come, or else the device's own street map, or else a sketch.
 * Nothing on the screen waits for any of them.
 */
export function MapArea({
  label,
  centre,
  pins = NONE,
  specks = NONE,
  pinsInView,
  route,
  streetMap,
  gazetteer,
  style,
}: MapAreaProps) {
  const { t } = useWords();
  const styles = useStyles();
  const [size, setSize] = useState<Size>();
  const [online, setOnline] = useState(false);
  const [tiles, setTiles] = useState<'ready' | 'failed'>();
  const [moved, setMoved] = useState<Camera>();
  const tileMap = useLoaded(loadTileMap, online && size !== undefined);
  const OfflineMap = useLoaded(loadOfflineMap, streetMap !== undefined).loaded?.OfflineMap;
  const hasOfflineMap = Boolean(OfflineMap && streetMap);
  // With only the sketch to fall back on, go back to where there were tiles: the user may have left the provider's area.
  if (moved && tiles === 'failed' && !hasOfflineMap) setMoved(undefined);

  useEffect(
    () =>
      watchOnline((isOnline) => {
        setOnline(isOnline);
        setTiles((last) => (isOnline ? (last === 'ready' ? last : undefined) : 'failed'));
      }),
    [],
  );

  const shown = [...(centre ? [centre] : []), ...pins, ...(route?.flatMap(({ points }) => points) ?? [])];
  const camera = (within: Size) =>
    cameraToFit(
      shown.length > 0 ? shown : specks,
      within,
      MARGIN,
      shown.length > 1 ? CLOSEST_FIT : LONE_PIN_ZOOM,
    );
  const hasTiles = tiles === 'ready';
  const view = size && { size, fit: camera, moved, onMove: setMoved };
  const contents = { centre, pins, pinsInView, route };
  const sketchSize = size && { ...size, height: size.height - LEGEND_HEIGHT };

  return (
    <View
      role="group"
      aria-label={label}
      style={[styles.area, style]}
      // On the web a screen hidden under another measures zero, so its last real size is kept.
      onLayout={({ nativeEvent: { layout } }) =>
        layout.width > 0 && setSize({ width: layout.width, height: layout.height })
      }
    >
      {view && online && tileMap.loaded && (
        <View style={StyleSheet.absoluteFill} {...inertProps(!hasTiles)}>
          <Boundary>
            <tileMap.loaded.TileMap
              {...view}
              {...(hasTiles ? contents : { onMove: ignore })}
              isShown={hasTiles}
              interactive={Boolean(pinsInView)}
              onTiles={setTiles}
            />
          </Boundary>
        </View>
      )}
      {view && OfflineMap && streetMap && !hasTiles && (
        <Boundary>
          <OfflineMap {...view} {...contents} data={streetMap} gazetteer={gazetteer} />
        </Boundary>
      )}
      {sketchSize && !hasTiles && !hasOfflineMap && (
        <View style={styles.sketch}>
          <Sketch camera={camera(sketchSize)} size={sketchSize} {...{ centre, pins, specks, gazetteer }} />
          <Legend
            text={t(tileMap.failed || tiles === 'failed' ? 'aeds.map.unavailable' : 'aeds.map.loading')}
          />
          <View style={styles.edge} />
        </View>
      )}
    </View>
  );
}

function Legend({ text }: { text: string }) {
  const { t } = useWords();
  const styles = useStyles();
  return (
    <Row gap="xs" style={styles.legend}>
      <Text variant="small" color="muted" maxScale={1} numberOfLines={1} style={{ flex: 1 }}>
        {text}
      </Text>
      <Icon path={mdiNavigation} size={16} color="muted" />
      <Text aria-hidden variant="label" color="muted" maxScale={1}>
        {t('aeds.map.north')}
      </Text>
    </Row>
  );
}

/** One place, such as a course's venue, on a map that stays still. */
export function PlacePreview({ place, label }: { place: Point; label: string }) {
  const look = { fill: 'accent', ink: 'onAccent', icon: mdiMapMarker } as const;
  const centre = { id: 'place', lat: place.lat, lon: place.lon, label, look };
  return <MapArea label={label} centre={centre} style={{ height: 180 }} />;
}

const useStyles = makeStyles((colors) => ({
  area: { overflow: 'hidden', borderRadius: radius.md, backgroundColor: colors.sunken },
  sketch: { ...StyleSheet.absoluteFill, backgroundColor: colors.surface },
  edge: {
    ...StyleSheet.absoluteFill,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.md,
    pointerEvents: 'none',
  },
  legend: { height: LEGEND_HEIGHT, paddingHorizontal: space.md, backgroundColor: colors.sunken },
}));
