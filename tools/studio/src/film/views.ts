import { view } from '../kit/camera';

/** The usual places for a camera, round a casualty at the origin. */
export const views = {
  room: view([-36, 84, -30], 232, -8, 12),
  pair: view([-10, 55, -10], 146, -16, 13),
  front: view([0, 55, -10], 138, 0, 9),
  threeQuarter: view([4, 53, -18], 140, 34, 16),
  profile: view([0, 52, -30], 142, 82, 9),
};
