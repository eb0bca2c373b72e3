import fc from 'fast-check';
import { expect, test } from 'vitest';
import { HOUR, iso } from '../time';
import { findClashes, overlap, readInstructors, writeInstructors } from './instructors';

const staff = ['Tan, Mei', 'Muthu s/o Raman', 'Ali', 'Lim Hui', 'Lim Hui'].map((name, at) => ({
  id: `m${at}`,
  name,
  email: `m${at}@example.com`,
}));

test.each([
  ['', [], []],
  ['mei tan', ['m0'], []],
  ['Tan, Mei; Muthu s/o Raman', ['m0', 'm1'], []],
  ['Ali / Muthu s/o Raman', ['m1', 'm2'], []],
  ['Ali, M3@example.com and Nobody', ['m2', 'm3'], ['Nobody']],
  ['Lim Hui', [], ['Lim Hui']],
])('the cell "%s" names %j, and not %j', (cell, ids, unknown) =>
  expect(readInstructors(cell, staff)).toEqual({ ids, unknown }),
);

test('what an export writes is read back', () => {
  fc.assert(
    fc.property(fc.subarray(staff.map(({ id }) => id)), (ids) => {
      expect(readInstructors(writeInstructors(ids, staff), staff)).toEqual({ ids, unknown: [] });
    }),
  );
});

test('a session clashes just when one of its instructors has another at the same time', () => {
  const slot = fc.record({
    start: fc.nat(12),
    hours: fc.integer({ min: 1, max: 5 }),
    instructors: fc.subarray(['a', 'b']),
  });
  fc.assert(
    fc.property(fc.array(slot), (slots) => {
      const sessions = slots.map(({ start, hours, instructors }, at) => ({
        id: `s${at}`,
        startsAt: iso(start * HOUR),
        endsAt: iso((start + hours) * HOUR),
        instructors,
      }));
      const clashes = findClashes(sessions);
      for (const session of sessions) {
        const busy = session.instructors.filter((id) =>
          sessions.some(
            (other) => other !== session && other.instructors.includes(id) && overlap(session, other),
          ),
        );
        expect((clashes.get(session.id) ?? []).map(({ instructorId }) => instructorId).sort()).toEqual(busy);
      }
      expect([...clashes.keys()].length).toBeLessThanOrEqual(sessions.length);
    }),
  );
});
