import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { guideline } from '@cpr/content/guideline';
import { createTranslator, type MessageKey } from '@cpr/content/translator';
import { decodeSound } from './ffmpeg';
import { cacheFolder } from './folders';
import { CLICK_HERTZ, loudest } from './soundtrack';

const { t } = createTranslator(appMessages);

/** Words that Festival's dictionary lacks or gets wrong, as syllables with their stress. */
const LEXICON = {
  aed: '((ey) 1) ((iy) 1) ((d iy) 1)',
  aeds: '((ey) 1) ((iy) 1) ((d iy z) 1)',
  cpr: '((s iy) 1) ((p iy) 1) ((aa r) 1)',
  hdb: '((ey ch) 1) ((d iy) 1) ((b iy) 1)',
  dispatcher: '((d ih) 0) ((s p ae) 1) ((ch er) 0)',
  breastbone: '((b r eh s t) 1) ((b ow n) 1)',
  collarbone: '((k aa) 1) ((l er) 0) ((b ow n) 1)',
  compressions: '((k ax m) 0) ((p r eh) 1) ((sh ax n z) 0)',
};

const VOICE = [
  '(voice_cmu_us_slt_arctic_hts)',
  ...Object.entries(LEXICON).map(([word, syllables]) => `(lex.add.entry '("${word}" nil (${syllables})))`),
  // A little slower than the voice's own pace, for listeners of every age.
  `(set! hts_engine_params (append hts_engine_params '(("-r" 0.92))))`,
].join(' ');

/** A caption as it should be read aloud. */
export const spokenForm = (caption: string) =>
  caption
    .replaceAll(guideline.ambulanceNumber, [...guideline.ambulanceNumber].join(' '))
    .replace(/\b(AEDs?|CPR|HDB)\b/g, (letters) => letters.toLowerCase())
    .replace(/\bcm\b/g, 'centimeters')
    .replace(/\bcentre\b/g, 'center')
    .replaceAll('1/3', 'one third')
    .replace(/\bA\b/g, 'a')
    .replace(/\bOK\b/g, 'okay')
    .replace(/[“”]/g, '');

const TRIM_SILENCE = 'silenceremove=start_periods=1:start_threshold=-50dB:start_silence=0.03,areverse';
/** Phone speakers have no bass, so the voice is thinned, brightened and evened out. */
const POLISH = 'highpass=f=130,treble=g=3:f=3500,acompressor=threshold=-24dB:ratio=3:attack=4:release=90';
const ROOM_FOR_CLICK = `equalizer=f=${CLICK_HERTZ}:width_type=h:w=200:g=-12`;

/** A message in the narrator's voice, at full scale. */
export function speak(caption: MessageKey): Float32Array {
  const text = spokenForm(t(caption));
  const file = join(
    cacheFolder,
    `${createHash('sha256')
      .update(VOICE + text)
      .digest('hex')}.wav`,
  );
  if (!existsSync(file)) {
    mkdirSync(cacheFolder, { recursive: true });
    execFileSync('text2wave', ['-eval', `(begin ${VOICE})`, '-o', file], { input: text });
  }
  const samples = decodeSound(file, `${TRIM_SILENCE},${TRIM_SILENCE},${POLISH},${ROOM_FOR_CLICK}`);
  const peak = loudest(samples);
  return samples.map((sample) => sample / peak);
}
