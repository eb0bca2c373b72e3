import { readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { beatSeconds, guideline } from '@cpr/content/guideline';
import { beatPatterns, LOOP_BEATS, motionBeats, turnBeats } from '@cpr/content/guides/patterns';
import { pictures } from '@cpr/content/guides/pictures';
import { maxBy, range, sumBy } from 'es-toolkit';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { argsOf, decodeSound, ffmpegOutput, SAMPLE_RATE } from '../render/ffmpeg';
import { mediaFolder } from '../render/folders';
import { loudest } from '../render/soundtrack';
import { inspect } from '../testing/inspect';
import { CLICK_TRACK_SECONDS } from './clicks';

const path = (...names) => join(mediaFolder, 'guides', ...names);

test('all that the guides show and say leaves room for the app within 6 MB', () => {
  const files = readdirSync(path(), { recursive: true }).map((name) => statSync(path(name)));
  expect(sumBy(files, (file) => (file.isFile() ? file.size : 0))).toBeLessThan(4_200_000);
});

test('each picture has a square still and, if it moves, a loop; and there are no others', async () => {
  const wanted = Object.entries(pictures).flatMap(([id, motion]) =>
    motion === 'still' ? `${id}.webp` : [`${id}.webp`, `${id}.mp4`],
  );
  expect(readdirSync(path('pictures')).toSorted()).toEqual(wanted.toSorted());
  for (const id of Object.keys(pictures))
    expect(await sharp(path('pictures', `${id}.webp`)).metadata()).toMatchObject({ width: 640, height: 640 });
});

function smallGreyFrames(file) {
  const side = 64;
  const bytes = ffmpegOutput('-i', file, ...argsOf(`-vf scale=${side}:${side} -pix_fmt gray -f rawvideo`));
  return range(bytes.length / side ** 2).map((index) =>
    bytes.subarray(index * side ** 2, (index + 1) * side ** 2),
  );
}

const difference = (a, b) =>
  a.reduce((sum, value, index) => sum + Math.max(0, Math.abs(value - b[index]) - 8), 0);

test.each(Object.entries(pictures).filter(([, motion]) => motion !== 'still'))(
  '%s is a silent loop that moves with each %s, and can be joined at any of them',
  (id, motion) => {
    const file = path('pictures', `${id}.mp4`);
    const found = inspect(file);
    expect(found).toMatchObject({
      codecs: ['h264'],
      pixelFormat: 'yuv420p',
      width: 640,
      height: 640,
      faststart: true,
    });
    expect(found.seconds).toBeCloseTo(LOOP_BEATS * beatSeconds, 2);

    const frames = smallGreyFrames(file);
    const period = (frames.length / LOOP_BEATS) * motionBeats[motion];
    for (const start of range(0, frames.length, period)) {
      const travel = (frame) => difference(frames[start], frames[frame % frames.length]);
      expect(travel(start + period / 2)).toBeGreaterThan(100);
      // A gasp takes four pushes, so only over the whole loop does that picture come back to where it began.
      if (id !== 'adult-gasping')
        expect(travel(start + period)).toBeLessThan(travel(start + period / 2) / 10);
    }
  },
);

/** Each burst of sound, found with no knowledge of the rate. */
function clicksIn(file) {
  const samples = decodeSound(file);
  const clicks = [];
  samples.forEach((sample, index) => {
    const time = index / SAMPLE_RATE;
    if (Math.abs(sample) > 0.1 && time - (clicks.at(-1)?.time ?? -1) > 0.2)
      clicks.push({ time, level: loudest(samples.subarray(index, index + SAMPLE_RATE / 20)) });
  });
  return clicks;
}

describe.each(Object.entries(beatPatterns))('the click track %s', (name, pattern) => {
  test('keeps the guideline rate without drift, is soft only for the breaths, and loops on the beat', () => {
    const file = path('clicks', `${name}.m4a`);
    const clicks = clicksIn(file);
    expect(clicks).toHaveLength((CLICK_TRACK_SECONDS / 60) * guideline.compressionsPerMinute);
    const errors = clicks.map(({ time }, beat) => Math.abs(time - (beat + 0.5) * beatSeconds));
    expect(maxBy(errors, (error) => error)).toBeLessThan(0.03);
    expect(clicks.map(({ level }) => level > 0.4)).toEqual(
      clicks.map((_, beat) => beat % turnBeats(pattern) < pattern.pushes),
    );
    expect(inspect(file).seconds).toBeCloseTo(CLICK_TRACK_SECONDS, 0);
  });
});
