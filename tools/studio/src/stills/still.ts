import { createCamera, type Camera, type Size, type View } from '../kit/camera';
import { picture } from '../kit/svg';

/** Draws a whole SVG document. */
export type Still = () => string;

export const still =
  (size: Size, from: View, draw: (camera: Camera) => string): Still =>
  () =>
    picture(size, draw(createCamera(size, from)));

export const wide = (from: View, draw: (camera: Camera) => string) =>
  still({ width: 960, height: 540 }, from, draw);
