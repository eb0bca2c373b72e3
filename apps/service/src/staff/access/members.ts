import { randomUUID } from 'node:crypto';
import type { Member, MemberFields } from '@cpr/core/staff/members';
import { changedFields } from '@cpr/core/staff/records';
import { iso } from '@cpr/core/time';
import type { Selectable } from 'kysely';
import type { Database, Tables } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import type { Audit } from '../audit';
import { found, invalidField } from '../records';
import { issueLink } from './links';

const resource = 'members';

export const selectMembers = (db: Database) =>
  db
    .selectFrom('staff')
    .select(['id', 'name', 'email', 'role', 'twoFactorEnabled', 'version'])
    .select((row) =>
      row.selectFrom('staffPasswords').select('userId').whereRef('userId', '=', 'staff.id').as('passwordOf'),
    );

type MemberRow = Omit<Selectable<Tables['staff']>, 'createdAt' | 'updatedAt' | 'emailVerified'> & {
  passwordOf: string | null;
};

export function toMember({ twoFactorEnabled, passwordOf, ...row }: MemberRow): Member {
  return { ...row, twoStep: twoFactorEnabled === 1, hasPassword: passwordOf !== null };
}

export async function readMember(db: Database, id: string): Promise<Member> {
  return toMember(found(await selectMembers(db).where('id', '=', id).executeTakeFirst()));
}

export const findMember = (db: Database, email: string) =>
  selectMembers(db).where('email', '=', email).executeTakeFirst();

export async function hasAdministrator(db: Database): Promise<boolean> {
  return Boolean(await selectMembers(db).where('role', '=', 'administrator').executeTakeFirst());
}

/** Changes to the staff go one at a time, or two administrators could each remove the other. */
export const lockStaff = (tx: Database) => bumpRevision(tx, 'staff');

async function refuseTakenEmail(tx: Database, email: string, ownId?: string) {
  const holder = await findMember(tx, email);
  if (holder && holder.id !== ownId) throw invalidField('email', 'Someone on the staff has this address');
}

async function keepAnAdministrator(tx: Database, changed: Member) {
  if (changed.role !== 'administrator' || (await hasAdministrator(tx))) return;
  throw new Refusal(409, 'last-administrator', 'Make someone else an administrator first.');
}

export async function addMember(tx: Database, audit: Audit, fields: MemberFields, now: number) {
  await lockStaff(tx);
  await refuseTakenEmail(tx, fields.email);
  const [id, stamp] = [randomUUID(), iso(now)];
  const fresh = { emailVerified: 0, twoFactorEnabled: 0, version: 1, createdAt: stamp, updatedAt: stamp };
  await tx
    .insertInto('staff')
    .values({ id, ...fields, ...fresh })
    .execute();
  if (fields.role === 'administrator')
    await tx.deleteFrom('staffLinks').where('userId', 'is', null).execute();
  await audit({ resource, recordId: id, summary: `Added ${fields.name} as ${fields.role}` });
  return readMember(tx, id);
}

export async function editMember(tx: Database, audit: Audit, id: string, fields: MemberFields) {
  await lockStaff(tx);
  const before = await readMember(tx, id);
  await refuseTakenEmail(tx, fields.email, id);
  await tx
    .updateTable('staff')
    .set((row) => ({ ...fields, version: row('version', '+', 1) }))
    .where('id', '=', id)
    .execute();
  await keepAnAdministrator(tx, before);
  const changes = changedFields(before, fields);
  await audit({ resource, recordId: id, summary: `Edited ${fields.name}`, changes });
  return readMember(tx, id);
}

export async function removeMember(tx: Database, audit: Audit, id: string): Promise<Member> {
  await lockStaff(tx);
  const member = await readMember(tx, id);
  await tx.deleteFrom('staff').where('id', '=', id).execute();
  await keepAnAdministrator(tx, member);
  await audit({ resource, recordId: id, summary: `Removed ${member.name} from the staff` });
  return member;
}

/** Each new password has a new id, so whatever is counted against the id starts afresh with a reset. */
export const findAccount = (db: Database, email: string) =>
  db
    .selectFrom('staff')
    .leftJoin('staffPasswords', 'staffPasswords.userId', 'staff.id')
    .select(['staff.id', 'name', 'email', 'staffPasswords.id as passwordId'])
    .where('email', '=', email)
    .executeTakeFirst();

/** Ends every way in that this member has: password, sign-ins, half-finished sign-ins and links. */
async function revokeAccess(tx: Database, userId: string) {
  for (const table of ['staffPasswords', 'staffSignIns', 'staffLinks'] as const) {
    await tx.deleteFrom(table).where('userId', '=', userId).execute();
  }
  await tx.deleteFrom('staffChallenges').where('value', '=', userId).execute();
}

/** Gives the new password's id. */
export async function setPassword(tx: Database, userId: string, hash: string, now: number): Promise<string> {
  await revokeAccess(tx, userId);
  const [id, stamp] = [randomUUID(), iso(now)];
  const account = { userId, accountId: userId, providerId: 'credential', password: hash };
  await tx
    .insertInto('staffPasswords')
    .values({ id, ...account, createdAt: stamp, updatedAt: stamp })
    .execute();
  return id;
}

export async function endTwoStep(tx: Database, userId: string): Promise<void> {
  await tx.updateTable('staff').set({ twoFactorEnabled: 0 }).where('id', '=', userId).execute();
  await tx.deleteFrom('twoFactor').where('userId', '=', userId).execute();
}

/** Returns the path of a link that sets a new password. */
export async function resetMember(
  tx: Database,
  audit: Audit,
  { id, twoStep }: { id: string; twoStep: boolean },
  now: number,
): Promise<string> {
  await lockStaff(tx);
  const { name } = await readMember(tx, id);
  await revokeAccess(tx, id);
  await tx
    .updateTable('twoFactor')
    .set({ failedVerificationCount: 0, lockedUntil: null })
    .where('userId', '=', id)
    .execute();
  if (twoStep) await endTwoStep(tx, id);
  const what = twoStep ? 'password and two-step sign-in' : 'password';
  await audit({ resource, recordId: id, summary: `Reset the ${what} of ${name}` });
  return issueLink(tx, id, now);
}
