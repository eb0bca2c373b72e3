import fc from 'fast-check';
import { expect, test } from 'vitest';
import { HOUR } from '../time';
import { canCancel, isUpcoming, obstacleToBooking, partiesToSeat } from './rules';

const start = Date.parse('2030-03-02T11:00:00Z');
const session = {
  status: 'open',
  startsAt: '2030-03-02T11:00:00Z',
  endsAt: '2030-03-02T12:00:00Z',
  capacity: 2,
  seatsTaken: 1,
} as const;
const booking = { status: 'confirmed', session } as const;

test('a seat can be booked while one is free and the session has not begun', () => {
  expect(obstacleToBooking(session, false, start - 1)).toBeUndefined();
  expect(obstacleToBooking(session, false, start)).toBe('session-started');
  expect(obstacleToBooking({ ...session, seatsTaken: 2 }, false, 0)).toBe('session-full');
  expect(obstacleToBooking({ ...session, status: 'cancelled' }, false, 0)).toBe('session-cancelled');
});

test('whoever took the last seat is told that they have it, not that it is gone', () => {
  expect(obstacleToBooking({ ...session, status: 'full', seatsTaken: 2 }, true, 0)).toBe('already-booked');
});

test('cancelling is allowed until exactly 24 hours before, and only while confirmed', () => {
  expect(canCancel(booking, start - 24 * HOUR)).toBe(true);
  expect(canCancel(booking, start - 24 * HOUR + 1)).toBe(false);
  expect(canCancel({ ...booking, status: 'pending' }, 0)).toBe(false);
});

test('after a move, cancelling is allowed until the start', () => {
  expect(canCancel({ ...booking, moved: {} }, start - 1)).toBe(true);
  expect(canCancel({ ...booking, moved: {} }, start + 1)).toBe(false);
});

test('a booking is upcoming until its session ends', () => {
  expect([start, start + HOUR].map((now) => isUpcoming(booking, now))).toEqual([true, false]);
});

test('free seats go down the line, and none is left over that a waiting party could use', () => {
  const line = fc.array(fc.record({ length: fc.integer({ min: 1, max: 5 }) }));
  const seatsOf = (parties) => parties.reduce((seats, { length }) => seats + length, 0);
  fc.assert(
    fc.property(line, fc.nat(12), (parties, free) => {
      const seated = partiesToSeat(parties, free);
      expect(seatsOf(seated)).toBeLessThanOrEqual(free);
      for (const [at, party] of parties.entries()) {
        const ahead = parties.slice(0, at).filter((other) => seated.includes(other));
        expect(seated.includes(party)).toBe(party.length <= free - seatsOf(ahead));
      }
    }),
  );
});
