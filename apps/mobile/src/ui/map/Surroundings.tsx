import type { ColorName } from '@cpr/content/palette';
import type { Point } from '@cpr/core/geo';
import { boundsOf, metresPerPoint, spotOf, type Camera, type Size, type Spot } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import { neighbourhoodWithin } from '@cpr/core/places/nearby';
import {
  EXIT_RADIUS,
  LABEL_SIZE,
  sketchLabels,
  type Obstacle,
  type SketchLabel,
} from '@cpr/core/places/sketch-labels';
import { G, Path, Rect, SvgText } from '@/device/display/svg';
import { useColors } from '../styles';

/** Any wider and the addresses are too many to draw, and too small to help. */
const WIDEST_METRES = 3000;
/** The data has no outlines, so a square stands for each address. The fewer they are, the larger they tend to be. */
const SIDE_METRES = { least: 11, most: 28 };

const inks: Record<SketchLabel['kind'], { color: ColorName; weight: '400' | '700' }> = {
  exit: { color: 'accent', weight: '700' },
  station: { color: 'accent', weight: '700' },
  road: { color: 'text', weight: '700' },
  building: { color: 'muted', weight: '400' },
  block: { color: 'muted', weight: '400' },
};

const lettering = {
  fontFamily: 'System, Roboto, system-ui, sans-serif',
  fontSize: LABEL_SIZE,
  textAnchor: 'middle',
} as const;
/** From the middle of a line of text down to its baseline. */
const BASELINE = LABEL_SIZE * 0.36;

const at = ({ x, y }: Spot) => `${x.toFixed(1)} ${y.toFixed(1)}`;
const square = ({ x, y }: Spot, side: number) =>
  `M${at({ x: x - side / 2, y: y - side / 2 })}h${side}v${side}h${-side}z`;

interface SurroundingsProps {
  gazetteer: Gazetteer;
  camera: Camera;
  size: Size;
  /** Where the sketch has pins and labels of its own. */
  obstacles: Obstacle[];
}

/** The ground of the sketch: the sea, a mark for each address, station exits, and the names that fit. */
export function Surroundings({ gazetteer, camera, size, obstacles }: SurroundingsProps) {
  const colors = useColors();
  const locate = (point: Point) => spotOf(point, camera, size);
  const scale = metresPerPoint(camera.zoom);
  const isClose = Math.max(size.width, size.height) * scale <= WIDEST_METRES;
  const near = isClose ? neighbourhoodWithin(gazetteer, boundsOf(camera, size)) : undefined;
  const land =
    (near ?? gazetteer).coast.length > 0 &&
    gazetteer.coast.map((ring) => `M${ring.map(locate).map(at).join('L')}z`);
  const spacing = Math.sqrt((size.width * size.height) / (near?.addresses.length ?? 1));
  const side = Math.min(SIDE_METRES.most / scale, Math.max(SIDE_METRES.least / scale, spacing * 0.3));
  const marks = near?.addresses.map((address) => square(locate(address), Math.max(1, Math.round(side) - 2)));

  return (
    <>
      {land && (
        <>
          <Rect {...size} fill={colors.accent} fillOpacity={0.24} />
          <Path
            d={land.join('')}
            fill={colors.surface}
            fillRule="evenodd"
            stroke={colors.accent}
            strokeOpacity={0.5}
            strokeLinejoin="round"
          />
        </>
      )}
      <Path
        d={marks?.join('') ?? ''}
        fill={colors.border}
        stroke={colors.border}
        strokeWidth={2}
        strokeLinejoin="round"
      />
      {near &&
        sketchLabels(near, locate, size, obstacles).map((label, index) => <Name key={index} {...label} />)}
    </>
  );
}

function Name({ kind, text, angle, ...spot }: SketchLabel) {
  const colors = useColors();
  const { color, weight } = inks[kind];
  const type = { ...lettering, y: BASELINE, fontWeight: weight };
  return (
    <G transform={`translate(${at(spot)}) rotate(${angle.toFixed(1)})`}>
      {kind === 'exit' && (
        <Path
          d={square({ x: 0, y: 0 }, 2 * EXIT_RADIUS - 2)}
          fill={colors.surface}
          stroke={colors.accent}
          strokeWidth={2}
          strokeLinejoin="round"
        />
      )}
      {kind !== 'block' && kind !== 'exit' && (
        <SvgText {...type} stroke={colors.surface} strokeWidth={4} strokeLinejoin="round">
          {text}
        </SvgText>
      )}
      <SvgText {...type} fill={colors[color]}>
        {text}
      </SvgText>
    </G>
  );
}
