import { parseHours } from '@cpr/core/aeds/parse-hours';
import { parseBody } from '@cpr/core/news/parse-body';
import { parsePostalCode } from '@cpr/core/places/postal-code';
import { parseQuery } from '@cpr/core/places/query';
import { parseRegistry } from '@cpr/service/aeds/registry/registry-file';
import { DataError } from '@cpr/service/platform/data-error';
import { countRows } from '@cpr/service/aeds/open-data/sets';
import { madeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { badText, damaged, spoiled } from './support/bad-values';
import { draw, sized } from './support/size';

const RUNS = sized({ quick: 300, full: 5000 });

test.each([
  [
    'opening hours',
    parseHours,
    'Mon - Fri 08:00-12:30, 13:30-02:00; Sat 09:00-13:00; Sun Closed; Remarks: ask',
  ],
  [
    'an article',
    parseBody,
    '## Title\n\n**Bold** and [a link](https://example.com)\n\n- one\n  1. two\n\n> quote',
  ],
  ['a postal code', parsePostalCode, 'S(569933)'],
  [
    'a place search',
    (text) => parseQuery(text, (word) => word.length % 2 === 0),
    'Blk 53 #04-12 Example Ave 3 S569933',
  ],
])('any text is read as %s', (_name, parse, good) => {
  const repeated = fc.subarray([...good], { maxLength: 3 }).map((part) => part.join('').repeat(2000));
  for (const text of draw(fc.oneof(badText, repeated, damaged(Buffer.from(good)).map(String)), RUNS)) {
    expect(() => parse(text), text.slice(0, 200)).not.toThrow();
  }
});

test.each([
  ...Object.keys(madeUpSets).map((id) => [id, id, (file) => countRows(id, file)]),
  ['registry', 'aeds', (file) => parseRegistry(file, 0).aeds.length],
])('a damaged %s file is read, or refused with a reason', (_name, id, count) => {
  const good = Buffer.from(madeUpSets[id]);
  const misshapen = () =>
    spoiled(fc.constant(JSON.parse(good))).map((value) => Buffer.from(JSON.stringify(value)));
  expect(count(good)).toBeGreaterThan(0);
  for (const file of draw(
    ['postal-codes', 'public-holidays', 'map-tiles'].includes(id)
      ? damaged(good)
      : fc.oneof(damaged(good), misshapen()),
    RUNS,
  )) {
    try {
      count(file);
    } catch (error) {
      if (!(error instanceof DataError)) throw error;
    }
  }
});
