import { expect, test } from 'vitest';
import { isMove } from './changes';
import { sessionDetailsSchema } from './session-details';

const details = {
  title: 'Hands-on CPR and AED',
  venueName: 'Test Community Club',
  venueAddress: '1 Example Road',
  area: 'Bishan',
  lat: 1.35,
  lon: 103.85,
  startsAt: '2030-03-02T19:00:00+08:00',
  endsAt: '2030-03-02T20:00:00+08:00',
  capacity: 20,
  language: 'English',
};

test.each([
  [{ endsAt: details.startsAt }, 'The session must end after it starts'],
  [{ endsAt: '2030-04-02T20:00:00+08:00' }, 'A session lasts at most 24 hours'],
  [{ lat: 103.85, lon: 1.35 }, 'Latitude and longitude are swapped'],
  [{ lat: 0, lon: 0 }, 'This place is outside Singapore'],
  [{ capacity: 0 }, 'Give a whole number from 1 to 1000'],
  [{ contactPhone: '6123 456' }, 'A digit is missing'],
  [{ title: ' ' }, 'This is needed'],
])('%j is refused', (change, message) => {
  expect(sessionDetailsSchema.safeParse({ ...details, ...change }).error?.issues).toMatchObject([
    { message },
  ]);
});

test('a language gets its usual name, and any other is kept', () => {
  const named = (language) => sessionDetailsSchema.parse({ ...details, language }).language;
  expect(['chinese', 'Bahasa Melayu', 'TA', 'Hokkien'].map(named)).toEqual([
    'Mandarin',
    'Malay',
    'Tamil',
    'Hokkien',
  ]);
});

test.each([
  [{ startsAt: '2030-03-02T11:00:00Z' }, false],
  [{ venueName: 'TEST community club.' }, false],
  [{ lat: 1.3503 }, false],
  [{ startsAt: '2030-03-02T18:30:00+08:00' }, true],
  [{ endsAt: '2030-03-02T21:00:00+08:00' }, true],
  [{ venueAddress: '2 Example Road' }, true],
  [{ lat: 1.36 }, true],
])('whether %j is a move: %s', (change, expected) => {
  expect(isMove(details, { ...details, ...change })).toBe(expected);
});
