import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, rmSync } from 'node:fs';
import { dirname, join, parse } from 'node:path';
import type { Language } from '@cpr/core/language';
import { attempt } from 'es-toolkit';
import { argsOf } from '../render/ffmpeg';
import { recordingsFolder } from '../render/folders';
import { spokenLines, type SpokenLine } from './lines';
import { polish, secondsOf } from './polish';
import { synthesise } from './synthesiser';

const LONGEST_SECONDS = 20;
/** From the synthesiser's own pace to the quickest that is still clear. */
const STRETCHES = [1, 0.95, 0.9, 0.85, 0.8, 0.75, 0.7];

/** The name holds a hash of the words, so a recording stops shipping once its line is reworded. */
function masterOf(line: SpokenLine, language: Language, folder: string): string {
  const hash = createHash('sha256').update(line.text(language)).digest('hex').slice(0, 8);
  return join(folder, language, `${line.name}.${hash}.flac`);
}

/** The recording that the studio was given for a line as it now reads. */
export function givenRecording(line: SpokenLine, language: Language, folder = recordingsFolder) {
  const master = masterOf(line, language, folder);
  return existsSync(master) ? polish(master) : undefined;
}

function synthesised({ name, text, seconds }: SpokenLine): Float32Array {
  for (const stretch of STRETCHES) {
    const samples = polish(synthesise(text('en'), stretch));
    if (secondsOf(samples) <= seconds) return samples;
  }
  throw new Error(
    `${name} cannot be said in its ${seconds.toFixed(1)} s. Shorten it, or give it more beats.`,
  );
}

export const inEnglish = (line: SpokenLine) => givenRecording(line, 'en') ?? synthesised(line);

function check(file: string) {
  const line = spokenLines.find(({ name }) => name === parse(file).name);
  if (!line) throw new Error(`${file} is not named after a line, as guides.start.wav is.`);
  const [, samples] = attempt(() => polish(file));
  if (!samples) throw new Error(`${file} is not a sound file that ffmpeg can read.`);
  const seconds = secondsOf(samples);
  if (seconds < 0.1) throw new Error(`${file} is silent.`);
  if (seconds > LONGEST_SECONDS) throw new Error(`${file} is over ${LONGEST_SECONDS} s long.`);
  return { file, line, seconds };
}

/** Keeps sound files that are named after their lines, in place of any before. One bad file refuses them all. */
export function keepRecordings(language: Language, files: string[], folder = recordingsFolder) {
  const recordings = files.map(check);
  for (const { file, line } of recordings) {
    const master = masterOf(line, language, folder);
    mkdirSync(dirname(master), { recursive: true });
    execFileSync('ffmpeg', [
      '-v',
      'error',
      '-i',
      file,
      ...argsOf('-y -vn -ac 1 -ar 24000 -map_metadata -1'),
      master,
    ]);
    for (const name of readdirSync(dirname(master))) {
      const earlier = join(dirname(master), name);
      if (name.startsWith(`${line.name}.`) && earlier !== master) rmSync(earlier);
    }
  }
  return recordings;
}
