import { expect, test } from 'vitest';
import { DAY } from '../time';
import { nextStep } from './next-step';
import { nearestClass, nextOnPath, pathFinishedAt, pathOf } from './path';

const tutorials = ['spotting', 'compressions', 'calling', 'aed', 'fears'].map((id) => ({ id }));
const seen = (watchedPct, ...ids) => Object.fromEntries(ids.map((id) => [id, { watchedPct, updatedAt: 5 }]));
const scored = (...scores) => scores.map((score) => ({ score, playedAt: 7 }));
const learner = ({ scores, ...done } = {}) => ({
  watched: {},
  rounds: [],
  rehearsals: [],
  ...done,
  scores: { rhythm: [], steps: [], quiz: [], ...scores },
});
const nameOf = (step) => step?.tutorial?.id ?? step?.kind;
const everything = {
  watched: seen(95, ...tutorials.map(({ id }) => id)),
  rounds: scored(90),
  rehearsals: scored(70),
};

test('the path puts pushing after its lesson, and leaves out a lesson that is withdrawn', () => {
  expect(pathOf(learner(), tutorials).map(nameOf).join()).toBe(
    'spotting,calling,compressions,practice,aed,story',
  );
  expect(pathOf(learner(), tutorials.slice(2)).map(nameOf).join()).toBe('calling,practice,aed,story');
});

test('the path goes on from its first gap, passes over lessons that cannot play, and ends only when all is done', () => {
  const begun = pathOf(learner({ watched: seen(95, 'spotting', 'aed') }), tutorials);
  expect(nameOf(nextOnPath(begun, () => true))).toBe('calling');
  expect(nameOf(nextOnPath(begun, () => false))).toBe('practice');
  expect(pathFinishedAt(begun)).toBeUndefined();
  expect(pathFinishedAt(pathOf(learner(everything), tutorials))).toBe(7);
});

test('the next step leads along the path, through the other tutorials and the weakest game, to a course', () => {
  const next = (done) => nextStep(learner(done), tutorials, false);
  const essentials = seen(95, 'spotting', 'calling', 'compressions', 'aed');
  expect(next({})).toEqual({ kind: 'tutorial', tutorial: tutorials[0], started: false });
  expect(next({ watched: seen(30, 'fears') })).toEqual({
    kind: 'tutorial',
    tutorial: tutorials[4],
    started: true,
  });
  expect(next({ watched: essentials })).toEqual({ kind: 'practice' });
  expect(next({ watched: essentials, rounds: scored(90) })).toEqual({ kind: 'story' });
  expect(nameOf(next({ ...everything, watched: essentials }))).toBe('fears');
  expect(next({ ...everything, scores: { rhythm: scored(0) } })).toEqual({ kind: 'game', game: 'steps' });
  const scores = { rhythm: scored(95), steps: scored(10, 86), quiz: scored(80) };
  expect(next({ ...everything, scores: { ...scores, quiz: scored(60) } })).toEqual({
    kind: 'game',
    game: 'quiz',
    best: 60,
  });
  expect(next({ ...everything, scores })).toEqual({ kind: 'course' });
  expect(next({ ...everything, scores, rounds: scored(20) })).toEqual({ kind: 'practice' });
  const paused = [{ score: 96, playedAt: 7, learnt: false }];
  expect(next({ ...everything, scores: { ...scores, rhythm: paused } })).toMatchObject({ game: 'rhythm' });
});

test('a due refresher comes first, and with nothing to watch the cushion does', () => {
  expect(nextStep(learner(), tutorials, true)).toEqual({ kind: 'refresher' });
  expect(nextStep(learner(), [], false)).toEqual({ kind: 'practice' });
});

test('the class offered has a free seat, and is the soonest at the nearest venue', () => {
  const session = (id, days, lat, more) => ({
    id,
    lat,
    lon: 103.8,
    startsAt: new Date(days * DAY).toISOString(),
    status: 'open',
    capacity: 2,
    seatsTaken: 0,
    ...more,
  });
  const sessions = [
    session('begun', 0, 1.3),
    session('full', 2, 1.3, { seatsTaken: 2 }),
    session('cancelled', 2, 1.3, { status: 'cancelled' }),
    session('later', 9, 1.31),
    session('near', 5, 1.31),
    session('soon', 3, 1.4),
  ];
  expect(nearestClass(sessions, DAY, { lat: 1.3, lon: 103.8 }).session.id).toBe('near');
  expect(nearestClass(sessions, DAY).session.id).toBe('soon');
  expect(nearestClass(sessions, 10 * DAY)).toBeUndefined();
});
