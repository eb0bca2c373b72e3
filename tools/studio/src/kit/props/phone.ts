import { mdiPhone, mdiPhoneInTalk } from '@mdi/js';
import type { Camera, Point } from '../camera';
import { digit, icon } from '../icons';
import { planeMarker, printed } from '../marker';
import { roundedBox } from '../outlines';
import { colours, tones } from '../palette';
import { slab } from '../solids';
import { circle, ORIGIN, rectangle } from '../svg';
import type { Frame } from '../vector';

const IN_A_CALL = circle(ORIGIN, 2.7, colours.red) + icon(mdiPhoneInTalk, 3.4, colours.white);

/** The screen faces the frame's z. What it shows is in centimetres from its middle. */
export const drawPhone = (camera: Camera, where: Frame, screen = IN_A_CALL) =>
  slab(camera, where, roundedBox([0, 0], 3.9, 7.8, 1.2), 0, 0.9, tones.charcoal) +
  printed(
    camera,
    planeMarker(camera, where, 0.9),
    [0, 0],
    rectangle(-3.45, -7.3, 6.9, 14.6, colours.white, 0.8) + screen,
  );

const KEYS = '123456789 0';

/** Where a digit's key is on the screen. Anything else is the call button. */
export function keyPlace(key: string): Point {
  const index = KEYS.indexOf(key);
  return index < 0 ? { x: 0, y: 5.9 } : { x: ((index % 3) - 1) * 2.05, y: Math.floor(index / 3) * 1.9 - 1.9 };
}

/** The digits typed so far, over a keypad until the call begins. */
export function dialScreen(pressed: string[], ringing: boolean): string {
  const button = (key: string) =>
    circle(keyPlace(key), 0.84, key === pressed.at(-1) ? tones.sky.fill : colours.floor) +
    digit(Number(key), 2.1, colours.ink, keyPlace(key));
  const typed = pressed
    .filter((key) => KEYS.includes(key))
    .map((key, index) => digit(Number(key), 5.4, colours.red, { x: (index - 1) * 1.9, y: -5 }));
  if (ringing) return typed.join('') + IN_A_CALL;
  return (
    typed.join('') +
    [...KEYS.replace(' ', '')].map(button).join('') +
    circle(keyPlace('call'), 0.95, colours.red) +
    icon(mdiPhone, 1.2, colours.white, keyPlace('call'))
  );
}
