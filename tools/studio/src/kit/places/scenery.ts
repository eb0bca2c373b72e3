import { range } from 'es-toolkit';
import type { Camera } from '../camera';
import { planeMarker, type Marker } from '../marker';
import { box, oval, type Spot } from '../outlines';
import { colours, type Tone } from '../palette';
import { cylinder } from '../solids';
import { repeated } from '../svg';
import { standingAt, type Vec } from '../vector';

/** Scenery is paler than people, so that they stand out. */
export const pale = (fill: string, shade: string): Tone => ({ fill, shade, line: shade });

export function plant(camera: Camera, [x, , z]: Vec): string {
  const leaves = planeMarker(camera, standingAt([x, 26, z]));
  const leaf = (lean: number, height: number, colour: string) =>
    leaves.patch(
      oval([0, 1], 7, 1).map(([across, up]): Spot => [across + lean * up * up * 7, (up * height) / 2]),
      colour,
    );
  return (
    leaf(-1.1, 44, '#9CCBA8') +
    leaf(1.1, 48, '#9CCBA8') +
    leaf(-0.45, 68, '#82BB92') +
    leaf(0.5, 64, '#82BB92') +
    leaf(0, 78, '#6FAE82') +
    cylinder(camera, [x, 0, z], 13, 28, pale('#C9A48C', '#DDB59A'))
  );
}

/** Blocks of flats against the sky, in an opening of the wall. */
export function estateView(wall: Marker, [x, y]: Spot, halfWidth: number, halfHeight: number): string {
  const tower = (across: number, share: number, colour: string) => {
    const [centre, half, top] = [x + across * halfWidth, halfWidth * 0.24, 2 * halfHeight * share];
    const storeys = range(Math.floor(top / 11)).map((floor) =>
      wall.patch(box([centre, y - halfHeight + top - 7 - floor * 11], half * 0.8, 1.8), '#FFFFFFAA'),
    );
    return wall.patch(box([centre, y - halfHeight + top / 2], half, top / 2), colour) + storeys.join('');
  };
  return (
    wall.patch(box([x, y], halfWidth, halfHeight), colours.sky) +
    tower(-0.64, 0.8, '#EBCDBE') +
    tower(0, 0.58, '#BFD6DC') +
    tower(0.62, 0.88, '#EADDB8')
  );
}

/** A rain tree, whose crown is far wider than it is deep. */
export function rainTree(wall: Marker, x: number, size: number): string {
  const at = (across: number, up: number): Spot => [x + across * size, up * size];
  const bough = (lean: number) =>
    wall.line([at(0, 0), at(lean * 0.15, 55), at(lean, 116)], '#B79F88', 6 * size);
  const clump = (index: number) =>
    wall.patch(
      oval(at(index * 26 - 65, 128 - Math.abs(index - 2.5) ** 2 * 3.4), 32 * size, 20 * size),
      index % 2 ? '#94C4A1' : '#84B994',
    );
  return [-44, 0, 44].map(bough).join('') + repeated(6, clump);
}
