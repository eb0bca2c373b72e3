import type { Point } from '@cpr/core/geo';
import {
  metresPerPoint,
  roundStep,
  spotOf,
  spread,
  type Camera,
  type Size,
  type Spot,
} from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import { View } from 'react-native';
import { Circle, Line, Path, Svg } from '@/device/display/svg';
import { deferred } from '../deferred';
import { useWords } from '../i18n';
import { makeStyles, useColors } from '../styles';
import { Text } from '../Text';
import { radius } from '../tokens';
import { PIN_SIZE, PinFace, PlacedPin, type MapPin } from './Pin';

const LEAST_RING_GAP = 70;
const RING_LABEL = { width: 84, height: 20 };

const Surroundings = deferred(async () => (await import('./Surroundings')).Surroundings);

interface SketchProps {
  camera: Camera;
  size: Size;
  /** Rings are drawn around it. It keeps its place, and the pins make room. */
  centre?: MapPin;
  pins: MapPin[];
  /** Drawn as specks. */
  specks: Point[];
  /** With it, the neighbourhood is drawn beneath. */
  gazetteer?: Gazetteer;
}

/** Each ring's label goes where the ring is in view and furthest from any pin, or is left out. */
function placeRings(middle: Spot, { zoom }: Camera, { width, height }: Size, taken: Spot[]) {
  const step = roundStep(LEAST_RING_GAP * metresPerPoint(zoom));
  const reach = Math.hypot(Math.max(middle.x, width - middle.x), Math.max(middle.y, height - middle.y));
  const obstacles = [...taken];
  return Array.from({ length: Math.floor((reach * metresPerPoint(zoom)) / step) }, (_, index) => {
    const metres = step * (index + 1);
    const r = metres / metresPerPoint(zoom);
    const label = Array.from({ length: 24 }, (_, turn) => (turn * Math.PI) / 12)
      .map((angle) => ({ x: middle.x + r * Math.cos(angle), y: middle.y + r * Math.sin(angle) }))
      .filter(({ x, y }) => x > 36 && x < width - 36 && y > 14 && y < height - 14)
      .find(({ x, y }) =>
        obstacles.every((other) => Math.abs(other.x - x) > 50 || Math.abs(other.y - y) > 28),
      );
    if (label) obstacles.push(label, { ...label, x: label.x + 14 }, { ...label, x: label.x - 14 });
    return { metres, r, label };
  });
}

/** A map that needs no tiles: pins in their true directions with north up, and rings for distance. */
export function Sketch({ camera, size, centre, pins, specks, gazetteer }: SketchProps) {
  const { formatDistance } = useWords();
  const styles = useStyles();
  const colors = useColors();
  const locate = (point: Point) => spotOf(point, camera, size);
  const middle = centre && locate(centre);
  const fixed = middle ? [middle] : [];
  const places = pins.map(locate);
  const spots = spread(places, { gap: PIN_SIZE + 4, fixed, within: size });
  const rings = middle ? placeRings(middle, camera, size, [...spots, middle]) : [];
  const speckPath = specks.map(locate).map(({ x, y }) => `M${x.toFixed(1)} ${y.toFixed(1)}h0.01`);
  const obstacles = [
    ...[...fixed, ...spots].map((spot) => ({ ...spot, r: PIN_SIZE / 2 })),
    ...rings.flatMap(({ label }) =>
      label ? [-14, 0, 14].map((off) => ({ ...label, x: label.x + off, r: 12 })) : [],
    ),
  ];

  return (
    <View style={size}>
      <Svg width={size.width} height={size.height} aria-hidden>
        {gazetteer && <Surroundings {...{ gazetteer, camera, size, obstacles }} />}
        {rings.map(({ metres, r }) => (
          <Circle
            key={metres}
            cx={middle?.x}
            cy={middle?.y}
            r={r}
            fill="none"
            stroke={colors.outline}
            strokeOpacity={0.6}
            strokeDasharray="2 4"
          />
        ))}
        <Path
          d={speckPath.join('')}
          stroke={colors.good}
          strokeOpacity={0.6}
          strokeWidth={3}
          strokeLinecap="round"
        />
        {places.map(({ x, y }, index) => (
          <Line
            key={index}
            x1={x}
            y1={y}
            x2={spots[index]?.x}
            y2={spots[index]?.y}
            stroke={colors.muted}
            strokeWidth={1.5}
            strokeLinecap="round"
          />
        ))}
      </Svg>
      {rings.map(
        ({ metres, label }) =>
          label && (
            <View key={metres} aria-hidden style={[styles.centred, boxAt(label, RING_LABEL)]}>
              <Text variant="small" color="muted" maxScale={1} numberOfLines={1} style={styles.ringLabel}>
                {formatDistance(metres)}
              </Text>
            </View>
          ),
      )}
      {centre && middle && <SketchPin pin={centre} spot={middle} />}
      {pins.map((pin, index) => spots[index] && <SketchPin key={pin.id} pin={pin} spot={spots[index]} />)}
    </View>
  );
}

function boxAt({ x, y }: Spot, { width, height }: Size) {
  return { left: x - width / 2, top: y - height / 2, width, height };
}

function SketchPin({ pin: { label, look, onPress }, spot }: { pin: MapPin; spot: Spot }) {
  return (
    <PlacedPin {...{ spot, label, onPress }}>
      <PinFace {...look} />
    </PlacedPin>
  );
}

const useStyles = makeStyles((colors) => ({
  centred: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
  ringLabel: {
    flexShrink: 0,
    paddingHorizontal: 3,
    borderRadius: radius.sm,
    backgroundColor: colors.surface,
  },
}));
