import { execFileSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { sumBy } from 'es-toolkit';
import { distance } from 'fastest-levenshtein';
import { argsOf, ffmpegOutput } from '../render/ffmpeg';
import { cacheFolder } from '../render/folders';
import { wordsSaid } from './synthesiser';

/** What PocketSphinx hears in each sound file. It knows nothing of first aid, so it mishears more than a person would. */
function recognise(files: string[]): string[] {
  const folder = join(cacheFolder, 'hearing');
  mkdirSync(folder, { recursive: true });
  files.forEach((file, index) => {
    // It needs some quiet round the speech, and loses its way in perfect silence.
    const padded = ffmpegOutput(
      '-i',
      file,
      ...argsOf('-af adelay=250,apad=pad_dur=0.25 -ac 1 -ar 16000 -f s16le'),
    );
    writeFileSync(join(folder, `${index}.raw`), padded);
  });
  writeFileSync(join(folder, 'list'), files.map((_, index) => `${index}\n`).join(''));
  const model = process.env.POCKETSPHINX_MODEL ?? '/usr/share/pocketsphinx/model/en-us';
  execFileSync(
    'pocketsphinx_batch',
    [
      ...argsOf('-adcin yes -cepext .raw -cepdir . -ctl list -hyp heard -logfn log -dither yes -seed 1'),
      ...[
        '-hmm',
        join(model, 'en-us'),
        '-lm',
        join(model, 'en-us.lm.bin'),
        '-dict',
        join(model, 'cmudict-en-us.dict'),
      ],
    ],
    { cwd: folder },
  );
  return readFileSync(join(folder, 'heard'), 'utf8')
    .trim()
    .split('\n')
    .map((line) => line.replace(/ ?\(.*\)$/, ''));
}

/** The words left out, added or changed. */
export function wordErrors(said: string[], heard: string[]): number {
  const vocabulary = [...said, ...heard];
  // The library compares letters, so each word stands as one.
  const spell = (list: string[]) => String.fromCharCode(...list.map((word) => vocabulary.indexOf(word)));
  return distance(spell(said), spell(heard));
}

export function hear(recordings: { text: string; file: string }[]) {
  const transcripts = recognise(recordings.map(({ file }) => file));
  const lines = recordings.map(({ text }, index) => {
    const [said, heard] = [wordsSaid(text), transcripts[index] ?? ''];
    return { text, heard, words: said.length, errors: wordErrors(said, heard.match(/[a-z']+/g) ?? []) };
  });
  return { lines, words: sumBy(lines, (line) => line.words), errors: sumBy(lines, (line) => line.errors) };
}
