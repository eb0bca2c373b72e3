import { join } from 'node:path';
import { emergencyFilm } from '@cpr/content/emergency-film';
import { frameAt } from '../film/shot';
import { encode } from '../render/encode';
import { SAMPLE_RATE } from '../render/ffmpeg';
import { mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { mixSoundtrack } from '../render/soundtrack';
import { speak } from '../render/voice';
import { beatAlone, guide, padsPicture } from './films';

const CLICK_LEVEL = 0.88;
/** Each line starts just after its shot's first click. */
const SPEECH_DELAY = emergencyFilm.firstBeatSeconds + 0.06;

function narration() {
  return emergencyFilm.cues.map(({ from, caption }, index) => {
    const samples = speak(caption);
    const next = emergencyFilm.cues[index + 1]?.from ?? emergencyFilm.seconds;
    if (from + SPEECH_DELAY + samples.length / SAMPLE_RATE > next)
      throw new Error(`${caption} is too long to say`);
    return { from: from + SPEECH_DELAY, samples };
  });
}

export async function renderEmergency() {
  const file = (name: string) => join(mediaFolder, 'emergency', name);
  await encode(guide, mixSoundtrack(guide, narration(), CLICK_LEVEL), file('film.mp4'), 28);
  await encode(beatAlone, mixSoundtrack(beatAlone, [], CLICK_LEVEL), file('beat.mp4'), 30);
  await rasterise(frameAt(guide, 0)).webp({ quality: 70 }).toFile(file('poster.webp'));
  await rasterise(padsPicture()).webp({ quality: 88 }).toFile(file('pads.webp'));
}
