import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openSnapshot, sealSnapshot } from '../snapshot';
import { atOnce } from '../steps';
import { singaporeInstant } from '../time';
import { ALWAYS_OPEN, testAed } from './fixtures';
import { readAedExcerpt, readAedSnapshot } from './registry';
import { bucketOf, changedBuckets, checksumOf, digestsOf, withChanges } from './snapshot-changes';
import { AED_SNAPSHOT } from './snapshot-format';
import { writeAedSnapshot } from './write-snapshot';

const lists = fc.uniqueArray(
  fc
    .record({
      id: fc.nat(90).map((n) => `5699${n}-001`),
      block: fc.constantFrom('', '1', '933'),
      placement: fc.constantFrom('', '大堂', 'Hall (Available During School Operating Hours)'),
      hours: fc.constantFrom('', ALWAYS_OPEN),
      seenAt: fc.constantFrom(undefined, singaporeInstant('2027-01-05')),
    })
    .map(testAed),
  { selector: ({ id }) => id, minLength: 1, maxLength: 70, size: 'max' },
);

/** What the service would send of these AEDs. */
function served(aeds, addedHolidays = []) {
  const about = { digests: digestsOf(aeds), addedHolidays };
  const whole = writeAedSnapshot(aeds, about);
  const excerpt = (some) =>
    readAedExcerpt(writeAedSnapshot(some, { ...about, excerptOf: checksumOf(whole) }));
  return {
    whole,
    summary: excerpt([]),
    buckets: (wanted) => excerpt(aeds.filter((aed) => wanted.includes(bucketOf(aed)))),
  };
}

test('any copy becomes any other, byte for byte', () => {
  fc.assert(
    fc.property(lists, lists, (before, after) => {
      const held = readAedSnapshot(served(before).whole);
      const { whole, summary, buckets } = served(after, ['2028-01-01']);
      const wanted = changedBuckets(held, summary) ?? [...summary.digests.keys()];
      expect(atOnce(withChanges(held, summary, wanted, buckets(wanted)))).toEqual(whole);
    }),
    { seed: 995, numRuns: 40 },
  );
});

test('a change between the two requests gives nothing, and not a mixture', () => {
  const [first, second, third] = ['1', '2', '3'].map((floor) => served([testAed({ id: 'a', floor })]));
  const held = readAedSnapshot(first.whole);
  const wanted = changedBuckets(held, second.summary);
  expect(atOnce(withChanges(held, second.summary, wanted, third.buckets(wanted)))).toBeUndefined();
});

test("a snapshot with only release 0.2.0's sections opens, knows the bundled holidays, and is renewed whole", () => {
  const { whole, summary } = served([testAed({ id: 'a' })]);
  const stored = readAedSnapshot(sealSnapshot(AED_SNAPSHOT, openSnapshot(AED_SNAPSHOT, whole).slice(0, 7)));
  expect(stored.find('a')).toEqual(readAedSnapshot(whole).find('a'));
  expect(stored.holidays.has('2027-08-09')).toBe(true);
  expect(changedBuckets(stored, summary)).toBeUndefined();
});

test('the day on which an AED was last seen is carried', () => {
  const { whole } = served([testAed({ id: 'a', seenAt: singaporeInstant('2027-01-05') })]);
  expect(readAedSnapshot(whole).find('a').lastSeenOn).toBe('2027-01-05');
});
