import { expect, test } from 'vitest';
import { testSession } from '../courses/fixtures';
import { DAY, HOUR, MINUTE } from '../time';
import { testBooking } from './fixtures';
import { isHeld, newsOf, ownBookings, splitByTime } from './on-device';

const sentAt = Date.parse('2027-01-05T00:00Z');
const attempt = { id: 'sent', session: testSession(), details: {}, sentAt };
const statuses = (listed, listedAt) => ownBookings(listed, listedAt, [attempt]).map(({ status }) => status);

test('an attempt is pending until a list from a minute later lacks it', () => {
  expect(statuses([], 0)).toEqual(['pending']);
  expect(statuses([], sentAt + MINUTE - 1)).toEqual(['pending']);
  expect(statuses([], sentAt + MINUTE)).toEqual(['notBooked']);
});

test('an attempt gives way to its booking, however late and in whatever state', () => {
  expect(statuses([testBooking({ id: 'sent' })], sentAt + DAY)).toEqual(['confirmed']);
  expect(statuses([testBooking({ id: 'sent', status: 'cancelled' })], sentAt)).toEqual(['cancelled']);
});

test('another seat in its session settles an attempt, but an earlier cancelled one does not', () => {
  expect(statuses([testBooking()], sentAt)).toEqual(['confirmed']);
  expect(statuses([testBooking({ status: 'cancelled' })], sentAt)).toEqual(['pending', 'cancelled']);
});

test('a booking is upcoming until its session ends, and live ones come first', () => {
  const at = (hours, status = 'confirmed') => {
    const [startsAt, endsAt] = [hours, hours + 1].map((each) => new Date(sentAt + each * HOUR).toISOString());
    return testBooking({ id: String(hours), status, session: testSession({ startsAt, endsAt }) });
  };
  const { upcoming, past } = splitByTime([at(-9), at(2, 'cancelled'), at(5), at(-1), at(-0.5)], sentAt);
  expect(upcoming.map(({ id }) => id)).toEqual(['-0.5', '5', '2']);
  expect(past.map(({ id }) => id)).toEqual(['-1', '-9']);
});

test("each move and another's cancellation is news of its own, and the learner's cancellation is none", () => {
  const moved = (at) => ({ moved: { at, fromStartsAt: at, fromVenueName: 'Old Club' } });
  const cancelled = (cancelledBy) => ({ ...moved('first'), status: 'cancelled', cancelledBy });
  const changes = [moved('first'), moved('second'), cancelled('session')].map(
    (state) => newsOf(testBooking(state))[0],
  );
  expect(changes.map(({ kind }) => kind)).toEqual(['changed', 'changed', 'sessionCancelled']);
  expect(new Set(changes.map(({ key }) => key)).size).toBe(3);
  expect(newsOf(testBooking(cancelled('learner')))).toEqual([]);
  expect(newsOf(testBooking())).toEqual([]);
});

test('a move that release 0.2.0 has shown is not news again', () => {
  const at = '2027-01-05T00:00:00.000Z';
  const [{ key }] = newsOf(testBooking({ moved: { at, fromStartsAt: at, fromVenueName: 'Old Club' } }));
  expect(key).toBe(`booking moved ${at}`);
});

test('someone who has checked in early, or waits, is not offered the session again', () => {
  const held = ['attended', 'noShow', 'waiting', 'cancelled', 'left', 'closed'].filter((status) =>
    isHeld(testBooking({ status })),
  );
  expect(held).toEqual(['attended', 'noShow', 'waiting']);
});
