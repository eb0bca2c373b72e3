import { createHash } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { revise } from './corrections';
import { planAeds } from './plan-aeds';

const fileOf = fc.array(
  fc.record({
    postalCode: fc.constantFrom('560001', '560002', '98001'),
    building: fc.constantFrom('', 'North Hall', 'South Hall'),
    placement: fc.constantFrom('', 'Level 1 Lobby', 'L1 lobby', 'Gate', '大门'),
  }),
);

function plan(known, file, source = 'publisher') {
  return planAeds(
    file.map((cells, at) => ({ row: at + 2, cells })),
    {
      source,
      known,
      waiting: new Set(),
      reviewed: new Map(),
      lookUp: (postalCode) => ({ postalCode, road: 'Test Road', lat: 1.3, lon: 103.8 }),
      hash: (text) => createHash('sha256').update(text).digest('hex'),
      now: 1,
    },
  );
}

function importInto(known, file, source) {
  const written = plan(known, file, source).filter(
    ({ outcome }) => outcome === 'added' || outcome === 'changed',
  );
  const aeds = [...known, ...written.map(({ after }) => after)];
  return [...new Map(aeds.map((aed) => [aed.id, aed])).values()];
}

test('after any earlier file, importing one twice is the same as importing it once', () => {
  fc.assert(
    fc.property(fileOf, fileOf, fc.constantFrom('publisher', 'staff'), (earlier, file, source) => {
      const once = importInto(importInto([], earlier), file, source);
      expect(importInto(once, file, source)).toEqual(once);
    }),
  );
});

test.each([
  ['its postal code', { postalCode: '560001', approximate: 'Perhaps' }, ['560002']],
  ['its address', { address: '1 Test Road, Singapore 560001', approximate: 'Perhaps' }, ['560002']],
  ['a mistyped postal code', { postalCode: '5601' }, []],
  ['only a position', { building: 'Hall', lat: '103.8', lon: '1.3' }, []],
])('a faulty row with %s keeps every AED that it may be from being removed', (_name, cells, removable) => {
  const known = importInto([], [{ postalCode: '560001' }, { postalCode: '560002' }]);
  const [fault, ...missing] = plan(known, [cells]);
  expect(fault.outcome).toBe('invalid');
  expect(missing.flatMap(({ before }) => before?.postalCode ?? [])).toEqual(removable);
});

const CELLS = { id: 'a', building: 'Hall', block: '1', road: 'Road', unit: '#01', postalCode: '560001', floor: '1', placement: 'Lobby', hours: '24 hours', lat: '1.3', lon: '103.8', outOfService: 'No' }; // prettier-ignore
const corrections = fc
  .subarray(
    Object.entries({ building: 'Club', block: '2', road: 'Lane', unit: '#02', postalCode: '560002', floor: '2', placement: 'Gate', hours: 'Closed', lat: 1.31, outOfService: true }), // prettier-ignore
    { minLength: 1 },
  )
  .map(Object.fromEntries);
const asCells = (values) =>
  Object.fromEntries(Object.entries(values).map(([field, value]) => [field, String(value)]));

test('no file from before a correction undoes it or adds the AED again, with its id or without', () => {
  const sources = fc.constantFrom('publisher', 'outdated', 'staff');
  fc.assert(
    fc.property(
      corrections,
      fc.boolean(),
      sources,
      fc.constantFrom('a', ''),
      (change, isByFile, source, id) => {
        const first = importInto([], [CELLS]);
        const corrected = isByFile
          ? importInto(first, [{ ...CELLS, ...asCells(change) }], 'staff')
          : [revise(first[0], change, { isStaff: true }, 2)];
        expect(corrected).toMatchObject([change]);
        expect(importInto(corrected, [{ ...CELLS, id, version: '1' }], source)).toEqual(corrected);
      },
    ),
    { seed: 1, numRuns: 500 },
  );
});

test('an export made after a correction can change any field, even back', () => {
  fc.assert(
    fc.property(corrections, (change) => {
      const [first] = importInto([], [CELLS]);
      const corrected = revise(first, change, { isStaff: true }, 2);
      const [back] = importInto([corrected], [{ ...CELLS, version: '2' }], 'staff');
      for (const field of Object.keys(change)) expect(back[field]).toBe(first[field]);
    }),
    { seed: 1 },
  );
});

test("a newer list of the publisher's changes what staff have not set, and an older one does not take that back", () => {
  const corrected = revise(importInto([], [CELLS])[0], { hours: 'Closed' }, { isStaff: true }, 2);
  const newer = importInto([corrected], [{ ...CELLS, building: 'Club', hours: 'Daily 9am to 5pm' }]);
  expect(newer).toMatchObject([{ building: 'Club', hours: 'Closed' }]);
  expect(importInto(newer, [CELLS], 'outdated')).toEqual(newer);
});

test('what a spreadsheet changes by itself is no correction', () => {
  const cells = { ...CELLS, floor: '01', placement: "Guard's post - east" };
  const saved = { ...cells, block: '1.0', floor: '1', placement: 'Guard’s post – east' };
  expect(plan(importInto([], [cells]), [saved], 'staff')).toMatchObject([{ outcome: 'unchanged' }]);
});
