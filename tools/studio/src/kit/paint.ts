import type { Camera } from './camera';
import { regionPath, stretches, visibleLoops } from './contours';
import { item } from './curves';
import type { Tone } from './palette';
import type { Region, Surface } from './surface';
import { fill, polygon, polyline, stroke } from './svg';

export interface Finish {
  region?: Region;
  /** Where along the form its own outline is drawn. Left off at a joint, it flows into its neighbour. */
  outline?: (along: number) => boolean;
  /** How far the shade reaches: 0 covers half of the form, and a lower value covers less. */
  shade?: (along: number) => number;
}

export interface Painted {
  /** The whole outline, to lie beneath a group of forms that share one silhouette. */
  silhouette: string;
  svg: string;
}

export function paint(camera: Camera, grid: Surface, tone: Tone, finish: Finish = {}): Painted {
  const { region, outline = () => true, shade = () => 0.3 } = finish;
  const loops = visibleLoops(grid, region);
  const path = loops.map(polygon).join('');
  const own = loops
    .flatMap((loop) => stretches([...loop, item(loop, 0)], (point) => outline(point.along)))
    .map(polyline)
    .join('');
  const shaded = regionPath(grid, (sample) =>
    Math.min((shade(sample.along) - sample.light) * 8, region?.(sample) ?? Infinity),
  );
  // The fill covers the outline's inner half, and with it any contour that the form itself hides.
  const width = camera.lineWidth * 2;
  return {
    silhouette: stroke(path, tone.line, width),
    svg:
      stroke(own, tone.line, width, 'stroke-linecap="butt"') +
      fill(path, tone.fill) +
      fill(shaded, tone.shade),
  };
}
