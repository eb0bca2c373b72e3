import { createCamera, type Camera } from '../camera';
import { colours } from '../palette';
import { circle, rectangle } from '../svg';
import { add } from '../vector';

/** Everything behind the people. */
export type Setting = (camera: Camera) => string;

/** One flat colour. */
export const wash =
  (colour: string): Setting =>
  ({ width, height }) =>
    rectangle(0, 0, width, height, colour);

/** No room at all: a pale floor and a halo, for lessons on the body alone. It suits any view. */
export const plain: Setting = (camera) => {
  const { width, height, view } = camera;
  if (view.pitch > 40) return wash(colours.floor)(camera);
  const [x, , z] = camera.towards;
  const horizon = Math.round(camera.project([view.target[0] - x * 95, 0, view.target[2] - z * 95]).y);
  return (
    wash(colours.ground)(camera) +
    circle({ x: width / 2, y: height / 2 }, Math.min(width, height) * 0.47, colours.halo) +
    rectangle(0, horizon, width, Math.max(0, height - horizon), colours.floor)
  );
};

/** A setting whose floor lies `height` below the set's, which `platform` then draws as a bed or a table. */
export const raised =
  (setting: Setting, height: number, platform: Setting = () => ''): Setting =>
  (camera) =>
    setting(createCamera(camera, { ...camera.view, target: add(camera.view.target, [0, height, 0]) })) +
    platform(camera);
