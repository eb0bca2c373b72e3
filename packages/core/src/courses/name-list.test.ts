import fc from 'fast-check';
import { expect, test } from 'vitest';
import { notYetListed, readNameRow } from './name-list';

const bandOf = (age) => readNameRow({ fullName: 'Test Pupil', age }).ageBand;

test.each([
  ['', undefined],
  ['17', 'under18'],
  ['18.0', '18to39'],
  ['Under 18', 'under18'],
  ['40–59', '40to59'],
  ['60+', '60plus'],
  ['６５ years', '60plus'],
])('the age "%s" is %s', (age, band) => expect(bandOf(age)).toBe(band));

test.each(['adult', '15-25', '1990', '3/4/2010', '-5', 'over 18'])('the age "%s" is refused', (age) =>
  expect(() => bandOf(age)).toThrow(/^Age/),
);

test.each([
  { givenName: 'Wei Ming', familyName: 'Tan' },
  { fullName: 'Wei Ming', familyName: 'Tan' },
  { fullName: ' Wei Ming  Tan', familyName: 'TAN' },
])('a name in parts is put together: %o', (cells) =>
  expect(readNameRow(cells).fullName).toBe('Wei Ming Tan'),
);

test.each(['', '```', '24', 'Total: 24', 'www.example.com'])('"%s" is no name', (fullName) =>
  expect(() => readNameRow({ fullName })).toThrow(/^Name/),
);

test('a list that has been added adds nobody again, though names repeat in it', () => {
  const names = fc.array(fc.constantFrom('Tan Wei', 'TAN WEI', 'Lim Hui', '陈小明'));
  fc.assert(
    fc.property(names, names, (listed, onRoster) => {
      const people = listed.map((fullName) => ({ fullName }));
      const added = notYetListed(people, onRoster).map(({ fullName }) => fullName);
      expect(notYetListed(people, [...onRoster, ...added])).toEqual([]);
      expect(notYetListed(people, [])).toEqual(people);
    }),
  );
});

test('a given name that ends like the surname keeps both', () => {
  expect(readNameRow({ givenName: 'Mei Lin', familyName: 'Lin' }).fullName).toBe('Mei Lin Lin');
});
