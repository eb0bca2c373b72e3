import type { Correction } from '@cpr/core/bookings/form';
import { foldText, isSameName } from '@cpr/core/bookings/names';
import { isSeated, obstacleToBooking, obstacleToWaiting } from '@cpr/core/bookings/rules';
import { isEqual, omitBy, pick } from 'es-toolkit';
import { refuse } from '../refusals';
import { readNotices, toSession } from '../sessions/queries';
import type { SeatLock } from './lock';
import { acknowledge, MAIL, reminderTime, resendMessage } from './notify';
import { idsOf, readBookings, type Seat } from './queries';
import { activeIn, isActive } from './active';
import { isSamePerson, repeatsSomeone } from './same-person';
import type { BookingRow } from './schema';
import { settleSeats } from './settle';
import { newCompanion, storeBookings } from './take';
import { deleteBookings, updateBookings } from './update';

export type Amendment = Omit<Correction, 'email'> & { email?: string | null };

const DETAILS = ['fullName', 'mobile', 'email', 'ageBand', 'turn'] as const;

/** What an amendment would do to a party. */
export interface AmendmentPlan extends Seat {
  /** Those who stay, with their new details. The person who made the booking comes first. */
  kept: [BookingRow, ...BookingRow[]];
  before: BookingRow[];
  added: BookingRow[];
  dropped: BookingRow[];
}

/** People are matched by id, or else by name, so that an addition which is sent twice adds one person. */
export async function planAmendment(
  lock: SeatLock,
  seat: Seat,
  { others, ...details }: Amendment,
): Promise<AmendmentPlan> {
  const { booking, session } = seat;
  const first = { ...booking, ...omitBy(details, (value) => value === undefined) };
  const party = (await readBookings(lock.tx, 'partyId', [booking.id])).filter(
    ({ forgottenAt }) => forgottenAt === null,
  );
  const unmatched = party.filter(isActive);
  const kept: AmendmentPlan['kept'] = [first];
  const added: BookingRow[] = [];

  for (const [turn, { id, ...person }] of (others ?? []).entries()) {
    const isNamedById = (row: BookingRow) => others?.some((other) => other.id === row.id);
    const at = unmatched.findIndex(
      (row) => row.id === id || (!isNamedById(row) && isSameName(row.fullName ?? '', person.fullName)),
    );
    const [known] = at < 0 ? [] : unmatched.splice(at, 1);
    if (known) kept.push({ ...known, ...person, turn, mobile: first.mobile });
    else added.push(newCompanion(session, first, person, turn, lock.now));
  }
  // Someone whom staff have cancelled is no longer in the party, but must not keep a wrong number.
  const untouched = party.filter((row) => !others || !isActive(row));
  kept.push(...untouched.map((row) => ({ ...row, mobile: first.mobile })));
  return { ...seat, kept, before: [booking, ...party], added, dropped: others ? unmatched : [] };
}

/** The people of the party afterwards. */
export const peopleAfter = ({ kept, added }: AmendmentPlan) => [...kept.filter(isActive), ...added];

async function refuseIfUnfit({ tx, now }: SeatLock, plan: AmendmentPlan): Promise<void> {
  const { booking, session, before, added, dropped } = plan;
  const people = peopleAfter(plan);
  const strangers = await activeIn(tx, session.id)
    .where('mobile', '=', plan.kept[0].mobile)
    .where('id', 'not in', idsOf(before))
    .execute();
  // Release 0.2.0 let a person book twice, which must not keep them from correcting their address.
  const isRenamed = people.some(
    (person) => !before.some((row) => row.id === person.id && isSamePerson(row, person)),
  );
  if (isRenamed && repeatsSomeone(people, strangers)) throw refuse('same-person');

  const seats = added.length - dropped.length;
  if (seats <= 0) return;
  const obstacle = isSeated(booking.status)
    ? obstacleToBooking(toSession(session), false, now, { seats })
    : obstacleToWaiting(toSession(session), now, {
        seats: people.length,
        waiting: session.waiting - people.length + seats,
      });
  if (obstacle) throw refuse(obstacle);
}

/** The old address may be a stranger's, so this revokes its links, drops queued mail and confirms to the new one. */
async function readdress(lock: SeatLock, { booking, session }: Seat, mailWithheld: boolean): Promise<void> {
  await lock.tx.deleteFrom('outbox').where('about', '=', booking.id).where('channel', '=', MAIL).execute();
  const change = {
    linkVersion: booking.linkVersion + 1,
    mailWithheld: mailWithheld ? 1 : 0,
    remindAt: booking.status === 'confirmed' ? reminderTime(session.startsAt, lock.now) : null,
  } as const;
  const readdressed = await updateBookings(lock, [booking], change);
  if (lock.now >= session.endsAt) return;
  await acknowledge(lock, readdressed);
  if (booking.news !== 'message') return;
  // A confirmation does not repeat what staff wrote to the class, so their latest message is sent again.
  const latest = (await readNotices(lock.tx, [session.id])).findLast(({ text }) => text !== null);
  if (latest) await resendMessage(lock, readdressed, latest.createdAt);
}

export const changesAddress = ({ booking, kept }: AmendmentPlan) =>
  kept[0].email?.toLowerCase() !== booking.email?.toLowerCase();

/** Corrects details, and adds and drops people: all of it, or nothing. The seat, the place in line and the code stay. */
export async function amend(
  lock: SeatLock,
  plan: AmendmentPlan,
  { mailWithheld = false } = {},
): Promise<void> {
  await refuseIfUnfit(lock, plan);
  for (const person of plan.kept) {
    const details = pick(person, DETAILS);
    if (plan.before.some((row) => row.id === person.id && isEqual(pick(row, DETAILS), details))) continue;
    await updateBookings(lock, [person], { ...details, searchName: foldText(person.fullName ?? '') });
  }
  if (changesAddress(plan)) await readdress(lock, plan, mailWithheld);
  await deleteBookings(lock, plan.dropped);
  await storeBookings(lock, plan.added);
  if (plan.dropped.length + plan.added.length > 0) await settleSeats(lock, [plan.session.id]);
}
