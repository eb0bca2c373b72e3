import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY, singaporeClock, singaporeInstant } from '../time';
import { afterRefresher, dueAfter, refresherDueAt, reminderAt } from './refresher';
import { afterWatching } from './watching';

const midnight = singaporeInstant('2027-03-01');
const now = singaporeInstant('2027-03-01', 7 * 60);
const seen = (watchedPct) => ({ watchedPct, updatedAt: now });
const scored = (...scores) => scores.map((score) => ({ score, playedAt: now }));
const learner = (watched = {}, scores = {}) => ({
  watched,
  scores: { rhythm: [], steps: [], quiz: [], ...scores },
  rounds: [],
  rehearsals: [],
});

test('the first refresher is due two days after something is first learnt', () => {
  expect(refresherDueAt(learner({ one: seen(50) }))).toBeUndefined();
  expect(refresherDueAt(learner({ one: seen(90) }))).toBe(midnight + 2 * DAY);
  expect(refresherDueAt(learner({}, { quiz: scored(20) }))).toBe(midnight + 2 * DAY);
});

test('a round on the cushion or a story starts the schedule too', () => {
  expect(refresherDueAt({ ...learner(), rounds: scored(50) })).toBe(midnight + 2 * DAY);
  expect(refresherDueAt({ ...learner(), rehearsals: scored(50) })).toBe(midnight + 2 * DAY);
});

test('opening a finished tutorial again does not put the refresher off, even if an older release stored it', () => {
  const film = { videoUrl: '/film', durationSec: 100 };
  const glance = (progress) =>
    afterWatching(progress, film, { played: [[0, 1]], positionSec: 1 }, now + 9 * DAY);
  const finished = afterWatching(undefined, film, { played: [[0, 95]], positionSec: 95 }, now);
  for (const progress of [finished, seen(95)])
    expect(refresherDueAt(learner({ one: glance(glance(progress)) }))).toBe(midnight + 2 * DAY);
});

test('good refreshers spread out to once a month, and no further', () => {
  let [last, day] = [undefined, midnight];
  const gaps = Array.from({ length: 6 }, () => {
    last = afterRefresher(last, [90], day);
    const gap = (dueAfter(last) - day) / DAY;
    day = dueAfter(last);
    return gap;
  });
  expect(gaps).toEqual([5, 10, 20, 30, 30, 30]);
});

test('an early refresher keeps the gap, and a poor one narrows it', () => {
  const last = { stage: 2, doneAt: now };
  expect(afterRefresher(last, [100], now + DAY).stage).toBe(2);
  expect(afterRefresher(last, [50], now + 10 * DAY).stage).toBe(1);
  expect(afterRefresher(last, [100], now + 10 * DAY, false).stage).toBe(1);
  expect(afterRefresher(last, [30, 100, 100, 100], now + 10 * DAY).stage).toBe(1);
});

test('a reminder is always ahead, at seven in the evening in Singapore, and weekly once overdue', () => {
  expect(reminderAt(midnight, now)).toBe(singaporeInstant('2027-03-01', 19 * 60));
  fc.assert(
    fc.property(fc.nat(400 * DAY), (late) => {
      const at = reminderAt(midnight, midnight + late);
      expect(at - midnight - late).toSatisfy((wait) => wait > 0 && wait <= 7 * DAY);
      expect(singaporeClock(at).minuteOfDay).toBe(19 * 60);
    }),
  );
});
