import { createCamera, view, type Camera } from '../kit/camera';
import { colours } from '../kit/palette';
import { actor, armsDown, lies } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { carriedTo } from '../kit/people/pose';
import { BACK_PAD_SPOT, drawPad, FRONT_PAD_SPOT } from '../kit/props/pads';
import { clipped, moved, rectangle } from '../kit/svg';
import { frame } from '../kit/vector';

const FACE_DOWN = frame([0, 20, 0], [0, -1, 0], [0, 0, -1]);

/** The same small body twice, side by side: one pad in the middle of the chest, and one between the shoulder blades. */
export function frontAndBack(
  camera: Camera,
  casualty: Person,
  span: number,
  shown: { front?: boolean; back?: boolean } = { front: true, back: true },
): string {
  const half = { width: camera.width / 2, height: camera.height };
  const small = createCamera(half, view([span / 16, 8, 0], span, 0, 90, 90));
  const size = 0.72 / casualty.build.trunk;
  const { pose } = armsDown(lies(casualty, { bared: 2 }));
  const front = drawFigure(small, {
    person: casualty,
    pose,
    onChest: (skin) => (shown.front ? drawPad(small, skin, FRONT_PAD_SPOT, size) : ''),
  });
  const back = drawFigure(small, {
    ...actor(casualty, carriedTo(FACE_DOWN, pose)),
    onChest: (skin) => (shown.back ? drawPad(small, skin, BACK_PAD_SPOT, size) : ''),
  });
  const panel = (index: number, svg: string) =>
    moved(
      { x: index * half.width, y: 0 },
      1,
      clipped(`half${index}`, rectangle(0, 0, half.width, half.height, colours.white), svg),
    );
  return (
    rectangle(0, 0, camera.width, camera.height, colours.floor) +
    panel(0, front.svg) +
    panel(1, back.svg) +
    rectangle(half.width - 3, 0, 6, half.height, colours.white)
  );
}
