import type { Point } from '@cpr/core/geo';
import { cameraToFit, type Size } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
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

const loadStreets = () => import('./Streets');

interface MapAreaProps {
  label: string;
  /** The user, or the one place shown. */
  centre?: MapPin;
  pins?: MapPin[];
  /** What the sketch shows while there are no pins. */
  specks?: Point[];
  pinsInView?: PinsInView;
  /** Gives the sketch its addresses, roads, station exits and coast. */
  gazetteer?: Gazetteer;
  /** Gives the height. */
  style: StyleProp<ViewStyle>;
}

/** A sketch at once, and the street map in its place if tiles come. Nothing on the screen waits for either. */
export function MapArea({
  label,
  centre,
  pins = NONE,
  specks = NONE,
  pinsInView,
  gazetteer,
  style,
}: MapAreaProps) {
  const { t } = useWords();
  const styles = useStyles();
  const [size, setSize] = useState<Size>();
  const [online, setOnline] = useState(false);
  const [tiles, setTiles] = useState<'ready' | 'failed'>();
  const { loaded, failed } = useLoaded(loadStreets, online && size !== undefined);

  useEffect(
    () =>
      watchOnline((isOnline) => {
        setOnline(isOnline);
        setTiles((last) => (isOnline ? (last === 'ready' ? last : undefined) : 'failed'));
      }),
    [],
  );

  const shown = [...(centre ? [centre] : []), ...pins];
  const camera = (within: Size) =>
    cameraToFit(
      shown.length > 0 ? shown : specks,
      within,
      MARGIN,
      shown.length > 1 ? CLOSEST_FIT : LONE_PIN_ZOOM,
    );
  const hasStreets = tiles === 'ready';
  const sketchSize = size && { ...size, height: size.height - LEGEND_HEIGHT };

  return (
    <View
      role="group"
      aria-label={label}
      style={[styles.area, style]}
      // A screen under another has no size on the web, and keeps its last.
      onLayout={({ nativeEvent: { layout } }) =>
        layout.width > 0 && setSize({ width: layout.width, height: layout.height })
      }
    >
      {size && online && loaded && (
        <View style={StyleSheet.absoluteFill} {...inertProps(!hasStreets)}>
          <Boundary>
            <loaded.Streets
              camera={camera(size)}
              {...(hasStreets && { centre, pins, pinsInView })}
              size={size}
              interactive={Boolean(pinsInView)}
              onTiles={setTiles}
            />
          </Boundary>
        </View>
      )}
      {sketchSize && !hasStreets && (
        <View style={styles.sketch}>
          <Sketch camera={camera(sketchSize)} size={sketchSize} {...{ centre, pins, specks, gazetteer }} />
          <Legend text={t(failed || tiles === 'failed' ? 'aeds.map.unavailable' : 'aeds.map.loading')} />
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
