import { rm } from 'node:fs/promises';
import { join } from 'node:path';
import { languages, type Language } from '@cpr/core/language';
import { writeMediaModules } from '../media-modules';
import type { Production } from '../production';
import { encodeSound } from '../render/encode';
import { mediaFolder } from '../render/folders';
import { spokenLines, type SpokenLine } from './lines';
import { givenRecording, inEnglish } from './recordings';

/** AAC overshoots a little. */
const LEVEL = 0.9;

function shipped(line: SpokenLine, language: Language) {
  if (language !== 'en') return givenRecording(line, language);
  // A lesson's English is in its film.
  return line.part === 'guides' ? inEnglish(line) : undefined;
}

export const voiceProduction: Production = {
  async render() {
    const recordings = languages.flatMap((language) =>
      spokenLines.flatMap((line) => {
        const samples = shipped(line, language);
        return samples ? { samples, file: join(line.part, 'voice', language, `${line.id}.m4a`) } : [];
      }),
    );
    for (const part of ['guides', 'lessons'])
      await rm(join(mediaFolder, part, 'voice'), { recursive: true, force: true });
    for (const { samples, file } of recordings) {
      await encodeSound(
        samples.map((sample) => sample * LEVEL),
        join(mediaFolder, file),
        'speech',
      );
    }
    await writeMediaModules();
  },
};
