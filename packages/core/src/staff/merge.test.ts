import fc from 'fast-check';
import { expect, test } from 'vitest';
import { mergeEdits } from './merge';

const article = (...paragraphs) => ({ body: paragraphs.join('\n\n') });

test('edits to different paragraphs all stay, and each paragraph that both edited is in a clash', () => {
  const editors = fc.array(fc.constantFrom('nobody', 'them', 'me', 'both'), { minLength: 2, maxLength: 12 });
  fc.assert(
    fc.property(editors, (who) => {
      const versionOf = (mark, ...by) => who.map((editor, at) => `P${at}${by.includes(editor) ? mark : ''}.`);
      const [base, theirs, mine] = [
        versionOf(''),
        versionOf('t', 'them', 'both'),
        versionOf('m', 'me', 'both'),
      ];
      const { clashes, resolve } = mergeEdits(article(...base), article(...theirs), article(...mine));
      expect(clashes).toHaveLength(who.filter((editor) => editor === 'both').length);
      expect(resolve(clashes.map(() => 'mine'))).toEqual(
        article(...who.map((editor, at) => (editor === 'them' ? theirs : mine)[at])),
      );
    }),
    { seed: 1 },
  );
});

test('whatever is added, edited or removed, "both" loses no paragraph that either editor wrote', () => {
  const edit = fc.array(fc.constantFrom('keep', 'keep', 'reword', 'remove', 'add'), {
    minLength: 5,
    maxLength: 5,
  });
  const apply = (steps, mark) =>
    steps.flatMap(
      (step, at) => ({ keep: `P${at}`, reword: mark + at, remove: [], add: [`P${at}`, mark + at] })[step],
    );
  fc.assert(
    fc.property(edit, edit, (theirSteps, mySteps) => {
      const [theirs, mine] = [apply(theirSteps, 'T'), apply(mySteps, 'M')];
      const base = article('P0', 'P1', 'P2', 'P3', 'P4');
      const { clashes, resolve } = mergeEdits(base, article(...theirs), article(...mine));
      const written = [...theirs, ...mine].filter((paragraph) => !paragraph.startsWith('P'));
      expect(resolve(clashes.map(() => 'both')).body.split(/\n+/)).toEqual(expect.arrayContaining(written));
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test('a field is taken from whoever changed it, and a position is never mixed', () => {
  const base = { floor: '1', unit: '', hours: '', lat: 1.3, lon: 103.8 };
  const theirs = { ...base, floor: '2', hours: '24 hours', lat: 1.4 };
  const { clashes, resolve } = mergeEdits(base, theirs, { ...base, floor: '2', unit: '#01', lon: 103.9 });
  expect(clashes).toMatchObject([{ fields: ['lat', 'lon'], theirs: [1.4, 103.8], mine: [1.3, 103.9] }]);
  expect(resolve(['mine'])).toEqual({ floor: '2', unit: '#01', hours: '24 hours', lat: 1.3, lon: 103.9 });
  expect(resolve(['theirs'])).toEqual({ ...theirs, unit: '#01' });
});
