import type { Point } from '@cpr/core/geo';
import { boundsOf, metresPerPoint, spotOf, type Camera, type Size, type Spot } from '@cpr/core/map-view';
import type { Gazetteer } from '@cpr/core/places/gazetteer';
import { neighbourhoodWithin } from '@cpr/core/places/nearby';
import { sketchLabels } from '@cpr/core/places/sketch-labels';
import type { Obstacle } from '@cpr/core/streets/labels';
import { Path, Rect } from '@/device/display/svg';
import { useColors } from '../styles';
import { MapLabels } from './MapLabels';

/** Any wider and the addresses are too many to draw, and too small to help. */
const WIDEST_METRES = 3000;
/** The data has no outlines, so a square stands for each address. The fewer they are, the larger they tend to be. */
const SIDE_METRES = { least: 11, most: 28 };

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
      {near && <MapLabels labels={sketchLabels(near, locate, size, obstacles)} halo={colors.surface} />}
    </>
  );
}
