import { readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { beatSeconds } from '@cpr/content/guideline';
import type { LessonId, LessonTiming } from '@cpr/content/lessons';
import { filmSeconds, frameAt, type Film } from '../film/shot';
import { mix } from '../kit/curves';
import type { Production } from '../production';
import { encodeFilm } from '../render/encode';
import { contentFolder, mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { mixSoundtrack } from '../render/soundtrack';
import { writeSource } from '../render/write-source';
import { lessonLine } from '../voice/lines';
import { secondsOf } from '../voice/polish';
import { inEnglish } from '../voice/recordings';
import type { LineOf, Storyboard } from './storyboard';

/** Seconds of quiet before and after each line. */
const [LEAD_IN, LEAD_OUT] = [0.35, 0.55];
const CLICK_LEVEL = 0.4;
const QUALITY = 27;
/** How far through each shot the contact sheet's frames are taken. */
const SKETCHED_AT = [0.25, 0.8];
const timingsFile = join(contentFolder, 'src/lesson-timings.json');

/** Gives each shot the whole number of beats that its line needs. */
function timeLesson<Id extends LessonId>(id: Id, storyboard: Storyboard<Id>) {
  let beats = 0;
  const lines = Object.keys(appMessages.lessons[id].lines) as LineOf<Id>[];
  const shots = lines.map((line) => {
    const shot = storyboard.shots[line];
    const samples = inEnglish(lessonLine(id, line));
    const from = beats * beatSeconds;
    beats += Math.ceil((LEAD_IN + secondsOf(samples) + LEAD_OUT + (shot.linger ?? 0)) / beatSeconds);
    return { ...shot, line, samples, from, to: beats * beatSeconds };
  });
  return { size: { width: 960, height: 720 }, framesPerBeat: 12, shots } satisfies Film;
}

async function saveTiming(id: LessonId, timing: LessonTiming) {
  const recorded = JSON.parse(readFileSync(timingsFile, 'utf8')) as object;
  await writeSource(timingsFile, JSON.stringify({ ...recorded, [id]: timing }));
}

const hundredths = (seconds: number) => Math.round(seconds * 100) / 100;

export const lessonProduction = <Id extends LessonId>(id: Id, storyboard: Storyboard<Id>): Production => ({
  sketches() {
    const film = timeLesson(id, storyboard);
    return film.shots.flatMap(({ from, to }) =>
      SKETCHED_AT.map((share) => frameAt(film, mix(from, to, share))),
    );
  },
  async render() {
    const film = timeLesson(id, storyboard);
    const file = join(mediaFolder, 'lessons', id);
    const speeches = film.shots.map(({ from, samples }) => ({ from: from + LEAD_IN, samples }));
    const soundtrack = mixSoundtrack(film, speeches, CLICK_LEVEL);
    await encodeFilm(film, `${file}.mp4`, {
      quality: QUALITY,
      references: film.framesPerBeat / 2,
      soundtrack,
    });

    const [thumbnailLine, time] = storyboard.thumbnail;
    const start = film.shots.find(({ line }) => line === thumbnailLine)?.from ?? 0;
    await rasterise(frameAt(film, start + time))
      .resize(640)
      .webp({ quality: 80 })
      .toFile(`${file}.webp`);

    await saveTiming(id, {
      seconds: hundredths(filmSeconds(film)),
      bytes: statSync(`${file}.mp4`).size,
      cues: film.shots.map(({ from, to, line, beat }) => ({
        from: hundredths(from),
        to: hundredths(to),
        line,
        beat,
      })),
    });
  },
});
