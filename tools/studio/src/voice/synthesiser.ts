import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { guideline } from '@cpr/content/guideline';
import { cacheFolder } from '../render/folders';

/** Flite's voices that speak any English text. */
export const voices = ['rms', 'awb', 'slt'] as const;
export type Voice = (typeof voices)[number];

/** The one that a speech recogniser mishears least: see the `hear` command. */
const NARRATOR: Voice = 'rms';

/** Words that Flite's dictionary lacks or gets wrong, as phones with their stress. */
const LEXICON = `dispatcher : d ih0 s p ae1 ch er0
breastbone : b r eh1 s t b ow1 n
collarbone : k aa1 l er0 b ow1 n
compressions : k ax0 m p r eh1 sh ax0 n z
breaths : b r eh1 th s
`;

/** A caption as it should be read aloud. */
export const spokenForm = (caption: string) =>
  caption
    .replaceAll(guideline.ambulanceNumber, [...guideline.ambulanceNumber].join(' '))
    .replace(/\bcm\b/g, 'centimeters')
    .replace(/\bcentre\b/g, 'center')
    .replaceAll('1/3', 'one third')
    .replace(/\bA\b/g, 'a')
    // The stop keeps the two vowels apart.
    .replace(/\bAED\b/g, 'A. E D')
    .replace(/\bOK\b/g, 'okay')
    .replace(/[“”]/g, '')
    .replaceAll('’', "'");

/** Says an English caption into a file in the cache, and gives its path. A `stretch` below 1 is quicker. */
export function synthesise(caption: string, stretch = 1, voice = NARRATOR): string {
  const options = ['-voice', voice, '--setf', `duration_stretch=${stretch}`, '-t', spokenForm(caption)];
  const hash = createHash('sha256')
    .update(LEXICON + options.join())
    .digest('hex');
  const file = join(cacheFolder, `${hash}.wav`);
  if (!existsSync(file)) {
    const lexicon = join(cacheFolder, 'lexicon.txt');
    mkdirSync(cacheFolder, { recursive: true });
    writeFileSync(lexicon, LEXICON);
    execFileSync('flite', [...options, '-add_lex', lexicon, '-o', file]);
  }
  return file;
}

/** The words of a caption as a listener would write them down: numbers in full, and initials apart. */
export function wordsSaid(caption: string): string[] {
  const spelled = caption.replace(/\b(AED|CPR|HDB)s?\b/g, (_, letters: string) =>
    [...letters.toLowerCase()].join(' '),
  );
  const printed = execFileSync('flite', ['-pw', '-t', spokenForm(spelled), '-o', 'none'], {
    encoding: 'utf8',
  });
  return printed.replaceAll(" '", "'").match(/[a-z']+/g) ?? [];
}
