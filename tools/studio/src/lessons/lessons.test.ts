import { statSync } from 'node:fs';
import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { lessons } from '@cpr/content/lessons';
import { sources } from '@cpr/content/sources';
import { createTranslator } from '@cpr/content/translator';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { decodeSound, SAMPLE_RATE } from '../render/ffmpeg';
import { mediaFolder } from '../render/folders';
import { inspect } from '../testing/inspect';

const { t } = createTranslator(appMessages);

test('every lesson that has words is offered, in their order', () => {
  expect(lessons.map((lesson) => lesson.id)).toEqual(Object.keys(appMessages.lessons));
});

describe.each(lessons)(
  'the lesson $id',
  ({ id, title, summary, seconds, bytes, cues, sources: sourceIds }) => {
    const file = join(mediaFolder, 'lessons', `${id}.mp4`);

    test('has a film of its stated length and size, playable as it arrives', () => {
      const found = inspect(file);
      expect(found).toMatchObject({
        codecs: ['h264', 'aac'],
        pixelFormat: 'yuv420p',
        width: 960,
        height: 720,
        faststart: true,
      });
      expect(found.seconds).toBeCloseTo(seconds, 1);
      expect(statSync(file).size).toBe(bytes);
      expect(seconds).toBeGreaterThanOrEqual(45);
      expect(seconds).toBeLessThanOrEqual(90);
      expect((bytes / seconds) * 60).toBeLessThan(1_700_000);
    });

    test('has a cue for every line, in order, from the start of the film to its end', () => {
      expect(cues.map((cue) => cue.caption)).toEqual(
        Object.keys(appMessages.lessons[id].lines).map((line) => `lessons.${id}.lines.${line}`),
      );
      expect([...cues.map((cue) => cue.from), seconds]).toEqual([0, ...cues.map((cue) => cue.to)]);
    });

    test('speaks during every cue, and leaves time to read it', () => {
      // The click and the effects are mostly above this pitch.
      const voice = decodeSound(file, 'lowpass=f=400,lowpass=f=400');
      for (const { from, to, caption } of cues) {
        expect(voice.subarray(from * SAMPLE_RATE, to * SAMPLE_RATE).some((sample) => sample > 0.1)).toBe(
          true,
        );
        expect(t(caption).length / (to - from)).toBeLessThan(17);
      }
    });

    test('takes its figures from the guideline', () => {
      const { lines, ...about } = appMessages.lessons[id];
      // "In 10" only says what a share is counted in.
      for (const text of Object.values({ ...lines, ...about }))
        expect(text.replace('}} in 10', '')).not.toMatch(/\d/);
      for (const key of [title, summary, ...cues.map((cue) => cue.caption)])
        expect(t(key)).not.toMatch(/[{}]|^lessons\./);
    });

    test('has a thumbnail and sources', async () => {
      expect(await sharp(file.replace(/mp4$/, 'webp')).metadata()).toMatchObject({ width: 640, height: 480 });
      expect(sourceIds.length).toBeGreaterThan(0);
      for (const source of sourceIds) expect(sources[source].url).toMatch(/^https?:\/\//);
    });
  },
);
