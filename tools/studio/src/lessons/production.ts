import { readFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { beatSeconds } from '@cpr/content/guideline';
import type { LessonId, LessonTiming } from '@cpr/content/lessons';
import type { MessageKey } from '@cpr/content/translator';
import { format, resolveConfig } from 'prettier';
import { filmSeconds, frameAt, type Film } from '../film/shot';
import type { Production } from '../productions';
import { encode } from '../render/encode';
import { SAMPLE_RATE } from '../render/ffmpeg';
import { contentFolder, mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { mixSoundtrack } from '../render/soundtrack';
import { speak } from '../render/voice';
import type { LineOf, Storyboard } from './storyboard';

/** Seconds of quiet before and after each line. */
const [LEAD_IN, BREATH] = [0.35, 0.55];
const CLICK_LEVEL = 0.4;
const QUALITY = 27;
const timingsFile = join(contentFolder, 'src/lesson-timings.json');

/** Gives each shot the whole number of beats that its line needs. */
function timeLesson<Id extends LessonId>(id: Id, storyboard: Storyboard<Id>) {
  let beats = 0;
  const lines = Object.keys(appMessages.lessons[id].lines) as LineOf<Id>[];
  const shots = lines.map((line) => {
    const shot = storyboard.shots[line];
    const samples = speak(`lessons.${id}.lines.${line}` as MessageKey);
    const from = beats * beatSeconds;
    beats += Math.ceil((LEAD_IN + samples.length / SAMPLE_RATE + BREATH + (shot.linger ?? 0)) / beatSeconds);
    return { ...shot, line, samples, from, to: beats * beatSeconds };
  });
  return { size: { width: 960, height: 720 }, framesPerBeat: 12, shots } satisfies Film;
}

async function record(id: LessonId, timing: LessonTiming) {
  const recorded = JSON.parse(readFileSync(timingsFile, 'utf8')) as object;
  const options = { ...(await resolveConfig(timingsFile)), filepath: timingsFile };
  writeFileSync(timingsFile, await format(JSON.stringify({ ...recorded, [id]: timing }), options));
}

const hundredths = (seconds: number) => Math.round(seconds * 100) / 100;

export const lessonProduction = <Id extends LessonId>(id: Id, storyboard: Storyboard<Id>): Production => ({
  film: () => timeLesson(id, storyboard),
  async render() {
    const film = timeLesson(id, storyboard);
    const file = join(mediaFolder, 'lessons', id);
    const speeches = film.shots.map(({ from, samples }) => ({ from: from + LEAD_IN, samples }));
    await encode(film, mixSoundtrack(film, speeches, CLICK_LEVEL), `${file}.mp4`, QUALITY);

    const [thumbnailLine, time] = storyboard.thumbnail;
    const start = film.shots.find(({ line }) => line === thumbnailLine)?.from ?? 0;
    await rasterise(frameAt(film, start + time))
      .resize(640)
      .webp({ quality: 80 })
      .toFile(`${file}.webp`);

    await record(id, {
      seconds: hundredths(filmSeconds(film)),
      bytes: statSync(`${file}.mp4`).size,
      cues: film.shots.map(({ from, to, line }) => ({ from: hundredths(from), to: hundredths(to), line })),
    });
  },
});
