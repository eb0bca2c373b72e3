import { expect, test } from 'vitest';
import { testAed } from './fixtures';
import { recommendAed, recommendAlwaysOpenAed } from './recommend';
import { readAedSnapshot } from './registry';
import { writeAedSnapshot } from './write-snapshot';

const now = Date.parse('2027-01-05T16:01+08:00');
const HERE = { lat: 1.35, lon: 103.82 };
const SCHOOL = {
  placement: 'Canteen (Available During School Operating Hours)',
  hours: 'Mon - Sun 07:00-17:00;',
};

const north = (metres, fields = {}) =>
  testAed({ id: `m${metres}`, lat: HERE.lat + metres / 111_195, ...fields });
const registryOf = (aeds) => readAedSnapshot(writeAedSnapshot(aeds));
function recommended(aeds, circumstances = {}, from = HERE) {
  const { choice, surelyOpen } = recommendAed(registryOf(aeds), from, { now, ...circumstances });
  return [choice, surelyOpen].flatMap((one) => one?.aed.id ?? []);
}

test('it is open, even if ten are nearer', () => {
  const schools = Array.from({ length: 10 }, (_, n) => north(60 + n, SCHOOL));
  expect(recommended([...schools, north(300, { hours: '' }), north(900)])).toEqual(['m900']);
});

test("on a school's grounds it is the school's own, beside the best that is surely open", () => {
  const aeds = [north(10, SCHOOL), north(20, SCHOOL), north(189)];
  expect(recommended(aeds)).toEqual(['m10', 'm189']);
  expect(recommended(aeds, { tried: ['m10'] })).toEqual(['m20', 'm189']);
  expect(recommended(aeds, { now: Date.parse('2027-01-05T17:01+08:00') })).toEqual(['m189']);
  expect(recommended([...aeds, north(5)])).toEqual(['m5']);
});

test('it is never one that was tried', () => {
  const aeds = [north(10), north(20)];
  expect(recommended(aeds, { tried: ['m10', 'since-withdrawn'] })).toEqual(['m20']);
  expect(recommended(aeds, { tried: ['m10', 'm20'] })).toEqual([]);
});

test('on a public holiday it is not one that closes on Sundays', () => {
  const aeds = [north(10, { hours: 'Mon - Fri 08:30-18:00; Sat - Sun Closed;' }), north(200)];
  expect(recommended(aeds, { now: Date.parse('2027-08-09T10:00+08:00') })).toEqual(['m200']);
});

test.each([
  ['Johor Bahru', { lat: 1.463, lon: 103.765 }],
  ['Batam', { lat: 1.17, lon: 104.0 }],
  ['London', { lat: 51.5, lon: -0.12 }],
])('in %s there is none', (_name, from) => {
  expect(recommended([north(10)], {}, from)).toEqual([]);
});

test('for a saved place it is open at every hour', () => {
  const registry = registryOf([north(10, { hours: '24 hours, PH closed' }), north(200)]);
  expect(recommendAlwaysOpenAed(registry, HERE, { now }).aed.id).toBe('m200');
});
