import fc from 'fast-check';
import { expect, test } from 'vitest';
import { z } from 'zod';
import { readList } from './read-list';

const schema = z.object({
  status: z.enum(['open', 'full']),
  people: z.array(z.object({ addedBy: z.enum(['staff']).optional() })),
});
const good = { status: 'open', people: [{ addedBy: 'staff' }] };

test('an unknown field is ignored, and an unknown value of an optional field is read as absent', () => {
  const newer = { status: 'full', colour: 'red', people: [{ addedBy: 'robot' }] };
  expect(readList(schema, [newer])).toEqual({ items: [{ status: 'full', people: [{}] }], skipped: 0 });
  expect(newer.people).toEqual([{ addedBy: 'robot' }]);
});

test('an unknown status costs its own item', () => {
  expect(readList(schema, [good, { ...good, status: 'postponed' }, good])).toEqual({
    items: [good, good],
    skipped: 1,
  });
});

test('whatever lies between them, the sound items are read', () => {
  fc.assert(
    fc.property(fc.array(fc.jsonValue()), (junk) => {
      expect(readList(schema, [good, ...junk, good])).toEqual({ items: [good, good], skipped: junk.length });
    }),
  );
});
