import { statSync } from 'node:fs';
import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { beatFilmSeconds, emergencyFilm } from '@cpr/content/emergency-film';
import { beatSeconds, guideline } from '@cpr/content/guideline';
import { createTranslator } from '@cpr/content/translator';
import { range } from 'es-toolkit';
import sharp from 'sharp';
import { describe, expect, test } from 'vitest';
import { decodeSound, ffmpegOutput, SAMPLE_RATE, words } from '../render/ffmpeg';
import { mediaFolder } from '../render/folders';
import { CLICK_HERTZ, loudest } from '../render/soundtrack';
import { inspect } from '../testing/inspect';

const path = (name) => join(mediaFolder, 'emergency', name);

const atClickPitch = (file) => decodeSound(file, `bandpass=f=${CLICK_HERTZ}:width_type=h:w=200`);

/** When the sound at the click's pitch leaps up. Knows nothing of the rate. */
function clickTimes(file) {
  const samples = atClickPitch(file);
  const threshold = loudest(samples) * 0.35;
  const times = [];
  samples.forEach((sample, index) => {
    const time = index / SAMPLE_RATE;
    if (Math.abs(sample) > threshold && time - (times.at(-1) ?? -1) > 0.05) times.push(time);
  });
  return times;
}

/** Small grey frames of the centre square, which every screen shows. */
function frames(file) {
  const side = 90;
  const bytes = ffmpegOutput(
    '-i',
    file,
    ...words(`-vf crop=720:720,scale=${side}:${side} -pix_fmt gray -f rawvideo`),
  );
  return range(bytes.length / side ** 2).map((index) =>
    bytes.subarray(index * side ** 2, (index + 1) * side ** 2),
  );
}

const pixelsChanged = (a, b) =>
  a.reduce((count, value, index) => count + (Math.abs(value - b[index]) > 12), 0);

describe.each([
  { name: 'film.mp4', seconds: emergencyFilm.seconds, mostBytes: 4_000_000 },
  { name: 'beat.mp4', seconds: beatFilmSeconds, mostBytes: 500_000 },
])('$name', ({ name, seconds, mostBytes }) => {
  const file = path(name);
  const beats = Math.round(seconds / beatSeconds);

  test('is small, of the stated length, and playable as it arrives', () => {
    expect(statSync(file).size).toBeLessThan(mostBytes);
    expect(inspect(file)).toMatchObject({
      codecs: ['h264', 'aac'],
      pixelFormat: 'yuv420p',
      width: 720,
      height: 960,
      faststart: true,
    });
    expect(inspect(file).seconds).toBeCloseTo(seconds, 2);
  });

  test('clicks at the guideline rate from the first half second, with no break even at the loop', () => {
    const times = clickTimes(file);
    expect(times[0]).toBeLessThan(0.5);
    expect(times).toHaveLength(beats);
    expect((60 * (times.length - 1)) / (times.at(-1) - times[0])).toBeCloseTo(
      guideline.compressionsPerMinute,
      1,
    );
    const errors = times.map((time, count) => time - emergencyFilm.firstBeatSeconds - count * beatSeconds);
    expect(loudest(errors)).toBeLessThan(0.01);
    expect(seconds - times.at(-1) + times[0]).toBeCloseTo(beatSeconds, 2);
  });

  test('moves on every beat, and is furthest from rest on the click', () => {
    const pictures = frames(file);
    const perBeat = pictures.length / beats;
    const travel = range(beats).map((beat) =>
      range(perBeat).map((step) => pixelsChanged(pictures[beat * perBeat], pictures[beat * perBeat + step])),
    );
    const onClick = Math.round((emergencyFilm.firstBeatSeconds / beatSeconds) * perBeat);
    expect(Math.min(...travel.map((beat) => beat[onClick]))).toBeGreaterThan(10);
    // A camera move or a passer-by changes the picture too, so not every beat comes back to where it began.
    const inStep = travel.filter(
      (beat) => beat[onClick] >= 0.9 * Math.max(...beat) && beat.at(-1) < 0.3 * beat[onClick],
    );
    expect(inStep.length / beats).toBeGreaterThan(0.8);
  });
});

test('the film speaks during every caption, and the beat alone never does', () => {
  const betweenClicks = (samples, time) =>
    loudest(samples.subarray((time + 0.15) * SAMPLE_RATE, (time + 0.5) * SAMPLE_RATE));
  const voiceIn = (samples, from, count) =>
    Math.max(
      ...range(count).map((beat) =>
        betweenClicks(samples, from + emergencyFilm.firstBeatSeconds + beat * beatSeconds),
      ),
    );
  const film = decodeSound(path('film.mp4'));
  for (const { from } of emergencyFilm.cues) expect(voiceIn(film, from, 3)).toBeGreaterThan(0.2);
  expect(voiceIn(decodeSound(path('beat.mp4')), 0, beatFilmSeconds / beatSeconds - 1)).toBeLessThan(0.01);
});

test('captions are short, and name no phone number', () => {
  const { t } = createTranslator(appMessages);
  expect(emergencyFilm.cues[0].from).toBe(0);
  for (const { caption } of emergencyFilm.cues) {
    expect(t(caption)).toMatch(/^[A-Z][^{}]{10,59}$/);
    expect(t(caption)).not.toMatch(/\d{3}/);
  }
});

test('the poster and the pad picture have the shapes that the app lays out', async () => {
  expect(await sharp(path('poster.webp')).metadata()).toMatchObject({ width: 720, height: 960 });
  expect(await sharp(path('pads.webp')).metadata()).toMatchObject({ width: 720, height: 620 });
});
