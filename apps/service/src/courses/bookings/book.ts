import { randomUUID } from 'node:crypto';
import type { BookingProblem, BookingRequest } from '@cpr/core/bookings/booking';
import { MAX_UPCOMING_BOOKINGS, obstacleToBooking, obstacleToWaiting } from '@cpr/core/bookings/rules';
import { isMove } from '@cpr/core/courses/changes';
import { SECOND } from '@cpr/core/time';
import { languageSchema, sessionIn } from '@cpr/core/translations';
import { range, uniq } from 'es-toolkit';
import { hashDeviceId } from '../../devices/device-hash';
import type { Context } from '../../platform/context';
import { openTally } from '../../platform/db/rate-limits';
import type { Refusal } from '../../platform/http/problem';
import { readHeldNetworks } from '../bursts/find';
import { refuse } from '../refusals';
import { withSeats, type SeatLock } from '../seats/lock';
import { isOnWaitingList, readBookings, readLine, sessionWordsReader } from '../seats/queries';
import { repeatsSomeone } from '../seats/same-person';
import { newParty, storeBookings } from '../seats/take';
import { isOpenTo, isShown, readSessions, toSession } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import {
  bookingFrom,
  confirmationTo,
  hashNetwork,
  isOverSeatLimit,
  readUpcoming,
  type Upcoming,
} from './limits';
import type { FullSeat } from './view';

export interface Attempt {
  request: BookingRequest;
  clientAddress: string;
  /** If there is no room, the party joins the waiting list. */
  orWait?: boolean;
}

/** The booking that an attempt made, or the id of the one that it repeats. */
export type Granted = { made: FullSeat } | { repeats: string };

const knownLanguage = languageSchema.catch('en');

/** The fields are listed, since V8 is several times slower to build an object that adds to a spread. */
function prepare({ request, clientAddress, orWait = false }: Attempt, { settings }: Context) {
  return {
    id: request.id ?? randomUUID(),
    sessionId: request.sessionId,
    key: request.key,
    shown: request.shown,
    fullName: request.fullName,
    mobile: request.mobile,
    email: request.email,
    ageBand: request.ageBand,
    others: request.others ?? [],
    language: knownLanguage.parse(request.language),
    orWait,
    seats: 1 + (request.others?.length ?? 0),
    deviceHash: hashDeviceId(request.deviceId),
    network: hashNetwork(clientAddress),
    networkUse: bookingFrom(clientAddress, settings),
    mailUse: confirmationTo(request.email),
  };
}
type Prepared = ReturnType<typeof prepare>;

/** Reads once what a batch of requests needs. `decide` adds each granted booking, so later requests see it. */
async function readState({ tx, now }: SeatLock, requests: Prepared[], demo: boolean) {
  const all = <Key extends keyof Prepared>(key: Key) => requests.map((request) => request[key]);
  const sessions = await readSessions(tx, all('sessionId'));
  const lines = new Map<string, Awaited<ReturnType<typeof readLine>>>();
  for (const id of uniq(requests.flatMap(({ orWait, sessionId }) => (orWait ? sessionId : [])))) {
    lines.set(id, await readLine(tx, id));
  }
  return {
    sessions,
    lines,
    earlier: await readBookings(tx, 'id', all('id')),
    upcoming: await readUpcoming(tx, { devices: all('deviceHash'), numbers: all('mobile') }, now, demo),
    heldNetworks: await readHeldNetworks(tx, now),
    tally: await openTally(tx, [...all('networkUse'), ...all('mailUse')], now),
  };
}
type State = Awaited<ReturnType<typeof readState>>;

/** Whether the party gets seats or a place in line, or else why neither. */
function admit(
  request: Prepared,
  session: SessionRow,
  upcoming: Upcoming,
  now: number,
): BookingProblem | 'confirmed' | 'waiting' {
  const { seats, deviceHash, mobile } = request;
  const listed = toSession(session);
  const inSession = upcoming.filter(({ sessionId }) => sessionId === session.id);
  const seated = inSession.filter(({ status }) => status !== 'waiting');
  const isOwn = (seat: Upcoming[number]) => seat.deviceHash === deviceHash;

  const obstacle = obstacleToBooking(listed, seated.some(isOwn), now, { seats });
  if (obstacle && obstacle !== 'session-full') return obstacle;
  if (request.shown && isMove(request.shown, listed)) return 'session-changed';
  if (obstacle && !request.orWait) return obstacle;
  // Someone who waits may still take a seat that is free, which ends their wait. They may not wait twice.
  const rivals = obstacle ? inSession : seated;
  if (rivals.some(isOwn)) return 'already-booked';
  const party = [request, ...request.others].map(({ fullName }) => ({ fullName, mobile }));
  if (repeatsSomeone(party, rivals)) return 'same-person';
  if (upcoming.filter(isOwn).length >= MAX_UPCOMING_BOOKINGS) return 'too-many-bookings';
  if (session.accessKey === null && isOverSeatLimit(upcoming, mobile, seats)) return 'too-many-seats';
  return obstacle
    ? (obstacleToWaiting(listed, now, { seats, waiting: session.waiting }) ?? 'waiting')
    : 'confirmed';
}

function limitNetwork({ network, networkUse, seats }: Prepared, { heldNetworks, tally }: State, now: number) {
  const heldUntil = heldNetworks.get(network);
  if (heldUntil) return refuse('network-held', Math.ceil((heldUntil - now) / SECOND));
  // Each seat counts, or parties would let a network take five times as many.
  const overrun = tally.spend(range(seats).map(() => networkUse));
  return overrun && refuse('too-many-requests', overrun.retryAfterSeconds);
}

function decide(request: Prepared, state: State, now: number, demo: boolean): Granted | Refusal {
  const session = state.sessions.get(request.sessionId);
  const repeated = state.earlier.find(({ id }) => id === request.id);
  if (repeated) {
    const isOwn = repeated.deviceHash === request.deviceHash && repeated.sessionId === request.sessionId;
    if (!isOwn || (isOnWaitingList(repeated) && !request.orWait)) return refuse('id-taken');
    return session && isShown(session, demo) ? { repeats: repeated.id } : refuse('session-not-found');
  }
  if (!session || !isOpenTo(session, demo, request.key)) return refuse('session-not-found');

  const status = admit(request, session, state.upcoming, now);
  if (status !== 'confirmed' && status !== 'waiting') return refuse(status);
  // A whole school books its private class from one network. The class's key and its size are limit enough.
  const overLimit = session.accessKey === null && limitNetwork(request, state, now);
  if (overLimit) return overLimit;

  const line = status === 'waiting' ? state.lines.get(session.id) : undefined;
  const turn = line && ++line.lastTurn;
  const party = newParty(session, { status, turn, ...request }, now);
  const [booking, ...others] = party;
  if (state.tally.spend([request.mailUse])) booking.mailWithheld = 1;
  session[status === 'waiting' ? 'waiting' : 'seatsTaken'] += request.seats;
  state.earlier.push(booking);
  state.upcoming.push(...party.map((person) => ({ accessKey: session.accessKey, ...person })));
  return { made: { booking, others, session, notices: [], place: line && ++line.parties } };
}

/** Decides the attempts in the order they came, in one transaction, and answers each. */
export function bookSeats(context: Context, attempts: Attempt[]): Promise<(Granted | Refusal)[]> {
  const requests = attempts.map((attempt) => prepare(attempt, context));
  return withSeats(context, async (lock) => {
    const state = await readState(lock, requests, context.demo);
    const answers = requests.map((request) => decide(request, state, lock.now, context.demo));
    const made = answers.flatMap((answer) => ('made' in answer ? answer.made : []));
    const wordsIn = sessionWordsReader(lock.tx);
    for (const seat of made) seat.session = sessionIn(seat.session, await wordsIn(seat.booking.language));
    const people = made.flatMap(({ booking, others }) => [booking, ...others]);
    await storeBookings(lock, people);
    await state.tally.save();
    return answers;
  });
}
