import { createHash } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { planAeds } from './plan-aeds';

const fileOf = fc.array(
  fc.record({
    postalCode: fc.constantFrom('560001', '560002', '98001'),
    building: fc.constantFrom('', 'North Hall', 'South Hall'),
    placement: fc.constantFrom('', 'Level 1 Lobby', 'L1 lobby', 'Gate', '大门'),
  }),
);

function plan(known, file) {
  return planAeds(
    file.map((cells, at) => ({ row: at + 2, cells })),
    {
      known,
      waiting: new Set(),
      reviewed: new Map(),
      lookUp: (postalCode) => ({ postalCode, road: 'Test Road', lat: 1.3, lon: 103.8 }),
      hash: (text) => createHash('sha256').update(text).digest('hex'),
      now: 1,
    },
  );
}

function importInto(known, file) {
  const written = plan(known, file).filter(({ outcome }) => outcome === 'added' || outcome === 'changed');
  const aeds = [...known, ...written.map(({ after }) => after)];
  return [...new Map(aeds.map((aed) => [aed.id, aed])).values()];
}

test('after any earlier file, importing one twice is the same as importing it once', () => {
  fc.assert(
    fc.property(fileOf, fileOf, (earlier, file) => {
      const once = importInto(importInto([], earlier), file);
      expect(importInto(once, file)).toEqual(once);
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
