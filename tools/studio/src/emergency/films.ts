import { beatFilmSeconds, emergencyFilm, emergencyLines } from '@cpr/content/emergency-film';
import type { Film } from '../film/shot';
import { createCamera, view } from '../kit/camera';
import { lies } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { plain } from '../kit/places/setting';
import { drawAed } from '../kit/props/aed';
import { bothPads } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { picture } from '../kit/svg';
import { frame, UP } from '../kit/vector';
import { emergencyShots, steady } from './shots';

/** The app crops the top and bottom on a short screen, so all action stays in the centre square. */
const format = { size: { width: 720, height: 960 }, framesPerBeat: 18 };

const lineSeconds = emergencyFilm.seconds / emergencyLines.length;

export const guide: Film = {
  ...format,
  shots: emergencyLines.map((line, index) => ({
    ...emergencyShots[line],
    beat: true,
    from: index * lineSeconds,
    to: (index + 1) * lineSeconds,
  })),
};

export const beatAlone: Film = {
  ...format,
  shots: [{ ...steady, beat: true, from: 0, to: beatFilmSeconds }],
};

/** From above, so the casualty's right is on the viewer's left. */
export function padsPicture(): string {
  const size = { width: 720, height: 620 };
  const camera = createCamera(size, view([13, 18, 6], 74, 0, 70, 90));
  const casualty = lies(cast.chineseGrandfather, { bared: 2, gaze: [0, 1, 0.36] }, 34);
  const aed = frame([33, 0, 32], [1, 0, 0], UP, 0.7);
  return picture(
    size,
    drawScene(camera, {
      setting: plain,
      casualty: { ...casualty, onChest: bothPads(camera) },
      inFront: drawAed(camera, aed, { on: true }),
    }),
  );
}
