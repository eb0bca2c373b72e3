import { mdiFire, mdiHeartPulse, mdiWater } from '@mdi/js';
import { drawRescue } from '../film/rescue';
import { fromCentre, view, type Camera, type View } from '../kit/camera';
import { icon } from '../kit/icons';
import { arrow, highlight, judged, sign } from '../kit/overlays';
import { colours } from '../kit/palette';
import { kneels, lies, stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawReachingArm } from '../kit/people/figure';
import { feeling, lookingAt, pressingButton, raisedHand } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { wash } from '../kit/places/setting';
import { AED_POINTS, drawAed, type AedLights } from '../kit/props/aed';
import { bothPads } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { lyingAt } from '../kit/vector';
import { still } from './still';

// Cards are shown at thumb size, so each has one large subject and no room behind it.

const setting = wash('#DCEEEF');
const rescuer = cast.malayMan;
/** Against darker skin the white pads show at any size. */
const casualty = { ...cast.indianGrandfather, top: cast.eurasianMan.top };

/** A little larger than life. */
const PAD_SIZE = 1.1;

const stepCard = (from: View, draw: (camera: Camera) => string) =>
  still({ width: 360, height: 360 }, from, draw);

function pressing(camera: Camera, button: 'power' | 'shock', lights: AedLights): string {
  const device = lyingAt([0, 0, 0]);
  const point = device.point(AED_POINTS[button]);
  const [side, across] = button === 'power' ? (['right', -1] as const) : (['left', 1] as const);
  const press = pressingButton(
    side,
    [point[0] + across * 1.2, point[1], point[2] + 1.6],
    [-across * 0.55, -0.3, -0.8],
  );
  return (
    drawAed(camera, device, lights) +
    highlight(
      camera.project(point),
      4.9 * camera.scaleAt(point),
      button === 'power' ? colours.teal : colours.amber,
    ) +
    drawReachingArm(camera, rescuer, side, press, [across * 0.55, 0.3, 0.8])
  );
}

export const steps = {
  'step-safe': stepCard(view([0, 145, 0], 74, 0, 3), (camera) => {
    const looks = stands(
      rescuer,
      mark(-19, 0, 14),
      lookingAt([90, 130, 110]),
      feeling('intent', { eyes: 1 }),
    );
    return (
      drawScene(camera, { setting, people: [looks] }) +
      judged(fromCentre(camera, 84, -92), icon(mdiWater, 100, '#2B8FD6'), 'wrong', 1.16) +
      judged(fromCentre(camera, 84, 76), icon(mdiFire, 96, colours.amber), 'wrong', 1.16)
    );
  }),
  'step-switch-on': stepCard(
    view([-1, 8, 0.8], 34, 0, 80),
    (camera) => setting(camera) + pressing(camera, 'power', { on: true }),
  ),
  'step-bare-chest': stepCard(view([12, 20, 0], 76, 0, 88, 90), (camera) => {
    const open = (side: number) =>
      arrow(fromCentre(camera, side * 40, 112), fromCentre(camera, side * 156, 112), colours.teal, 26);
    return (
      drawScene(camera, {
        setting,
        casualty: lies(casualty, { bared: 0.5 }, 10),
      }) +
      open(-1) +
      open(1)
    );
  }),
  'step-pads': stepCard(view([13, 16, 2], 72, 0, 72, 90), (camera) =>
    drawScene(camera, {
      setting,
      casualty: { ...lies(casualty, { bared: 2 }, 26), onChest: bothPads(camera, PAD_SIZE) },
    }),
  ),
  'step-analyse': stepCard(
    view([2, 64, -20], 166, 0, 21),
    (camera) =>
      drawScene(camera, {
        setting,
        casualty: { ...lies(casualty, { bared: 1 }), onChest: bothPads(camera, PAD_SIZE) },
        people: [kneels(rescuer, mark(-30, -70), 0, raisedHand('left'), raisedHand('right'))],
      }) + sign(fromCentre(camera, 104, -50), mdiHeartPulse, colours.green),
  ),
  'step-shock': stepCard(
    view([1, 8, 0.8], 34, 0, 80),
    (camera) => wash('#FDEBC8')(camera) + pressing(camera, 'shock', { on: true, shock: 1 }),
  ),
  'step-resume': stepCard(
    view([4, 50, -4], 118, -10, 14),
    (camera) =>
      drawRescue(camera, { setting, rescuer, casualty, bared: 1 }, 0.6, {
        onChest: bothPads(camera, PAD_SIZE),
      }) + arrow(fromCentre(camera, 118, -90), fromCentre(camera, 118, 40), colours.teal, 28),
  ),
};
