import { join } from 'node:path';
import { beatSeconds } from '@cpr/content/guideline';
import { guides } from '@cpr/content/guides/index';
import { frameAt, type Film } from '../film/shot';
import type { Production } from '../production';
import { encodeFilm } from '../render/encode';
import { mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { mixSoundtrack } from '../render/soundtrack';
import { guideLines } from '../voice/lines';
import { inEnglish } from '../voice/recordings';
import { GUIDE_FORMAT, guideShots, SHIPPED_WIDTH } from './shots';

const ENCODING = { quality: 29, width: SHIPPED_WIDTH, references: 16 };
const CLICK_LEVEL = 0.88;
const BEAT_ALONE_SECONDS = 24;

function adultGuide() {
  let beats = 0;
  const shots = [...guides.adult.opening, ...guides.adult.repeated].map((step) => {
    const from = beats * beatSeconds;
    beats += step.beats;
    return { ...guideShots[step.picture], beat: true, line: step.line, from, to: beats * beatSeconds };
  });
  return { ...GUIDE_FORMAT, shots } satisfies Film;
}

/** The adult guide as plain films, for clients of the API: the config's `videoAssetPath` names one. The app plays neither. */
export const wholeFilm: Production = {
  async render() {
    const file = (name: string) => join(mediaFolder, 'emergency', name);
    const film = adultGuide();
    const speeches = film.shots.flatMap(({ from, line }) =>
      guideLines.filter(({ id }) => id === line).map((spoken) => ({ from, samples: inEnglish(spoken) })),
    );
    await encodeFilm(film, file('film.mp4'), {
      ...ENCODING,
      soundtrack: mixSoundtrack(film, speeches, CLICK_LEVEL),
    });

    const beat: Film = {
      ...GUIDE_FORMAT,
      shots: [{ ...guideShots['adult-push'], beat: true, from: 0, to: BEAT_ALONE_SECONDS }],
    };
    await encodeFilm(beat, file('beat.mp4'), {
      ...ENCODING,
      soundtrack: mixSoundtrack(beat, [], CLICK_LEVEL),
    });
    await rasterise(frameAt(film, 0)).webp({ quality: 70 }).toFile(file('poster.webp'));
  },
};
