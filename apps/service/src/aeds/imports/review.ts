import { applyRow, type KnownAed } from '@cpr/core/imports/corrections';
import type { AedEntry } from '@cpr/core/imports/plan-aeds';
import { aedLabel } from '@cpr/core/staff/aeds';
import { likeliestFirst, takenBy, type Answer, type HeldQuery, type HeldRow } from '@cpr/core/imports/review';
import type { Page } from '@cpr/core/staff/records';
import { compact, difference, groupBy, uniq, uniqBy } from 'es-toolkit';
import { AEDS_REVISION, putAeds, readAeds } from '../registry/queries';
import type { Context } from '../../platform/context';
import type { Database, Tables } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { audited, type Actor, type NewAuditEntry } from '../../staff/audit';
import { hasWords, readPage } from '../../staff/records';

type HeldRecord = Tables['heldAeds'];

const resource = 'aeds';
const MOST_NEIGHBOURS_SHOWN = 6;

const candidatesOf = (row: HeldRecord) => JSON.parse(row.candidates) as string[];

/** Those of these AEDs that no held row has been matched to yet, by id. */
async function readUnmatched(db: Database, ids: string[]): Promise<Map<string, KnownAed>> {
  if (ids.length === 0) return new Map();
  const matched = await db.selectFrom('heldAeds').select('aedId').where('aedId', 'in', ids).execute();
  const aeds = await readAeds(db, ['id', difference(ids, compact(matched.map(({ aedId }) => aedId)))]);
  return new Map(aeds.map((aed) => [aed.id, aed]));
}

/** `candidates` is a JSON list, so a comma between two quotation marks means that it has several. */
function waitingRows(db: Database, { q, candidates }: HeldQuery) {
  const waiting = db
    .selectFrom('heldAeds')
    .selectAll()
    .where('settled', '=', 0)
    .where(hasWords(q, ['aed']));
  if (!candidates) return waiting;
  return waiting
    .where('candidates', candidates === 'none' ? '=' : '!=', '[]')
    .where('candidates', candidates === 'several' ? 'like' : 'not like', '%","%');
}

/** By postal code, with which their ids begin, so that the rows of one site come together. */
export async function listHeld(db: Database, query: HeldQuery): Promise<Page<HeldRow>> {
  const { data, total } = await readPage(waitingRows(db, query), query);
  const held = data.map((row) => ({ aed: JSON.parse(row.aed) as KnownAed, candidates: candidatesOf(row) }));
  const unmatched = await readUnmatched(db, uniq(held.flatMap(({ candidates }) => candidates)));
  const nearby = await readAeds(db, ['postalCode', uniq(compact(held.map(({ aed }) => aed.postalCode)))]);
  const byPostalCode = groupBy(nearby, ({ postalCode }) => postalCode);

  const rows = held.map(({ aed, candidates }): HeldRow => {
    const free = candidates.flatMap((id) => unmatched.get(id) ?? []);
    const atSite = uniqBy([...free, ...(byPostalCode[aed.postalCode] ?? [])], ({ id }) => id);
    const neighbours = atSite.map(({ id, building, placement, hours, editedFields }, at) => ({
      ...{ id, building, placement, hours },
      isCandidate: at < free.length,
      isCorrected: editedFields.includes('placement'),
    }));
    const shown = likeliestFirst(aed.placement, neighbours).slice(0, MOST_NEIGHBOURS_SHOWN);
    return { id: aed.id, aed, neighbours: shown };
  });
  return { data: rows, total };
}

/** What an answer does to the registry, and how the audit log puts it. */
interface Outcome {
  effect?: AedEntry;
  entry: NewAuditEntry;
}

/** The known AED takes the row's placement and floor. They count as the file's, so they replace no correction. */
function matchTo(known: KnownAed, { placement, floor }: KnownAed, now: number): Outcome {
  const wanted = placement ? { placement, floor } : {};
  const { changes, after } = applyRow(known, wanted, { isStaff: false, seenVersion: Infinity }, now);
  const [id, label] = [known.id, aedLabel(known)];
  return {
    effect: { outcome: 'changed', id, label, ...(after !== known && { before: known, after }) },
    entry: { resource, recordId: id, summary: `Matched a held row to ${label}`, changes },
  };
}

function addAsNew(held: KnownAed, isListed: boolean, now: number): Outcome {
  const [id, label] = [held.id, aedLabel(held)];
  return {
    effect: { outcome: 'added', id, label, after: isListed ? undefined : { ...held, updatedAt: now } },
    entry: { resource, recordId: id, summary: `Added the held row ${label}` },
  };
}

const leaveOut = (held: KnownAed): Outcome => ({
  entry: { resource, summary: `Left out the held row ${aedLabel(held)} (${held.id})` },
});

const refusal = (problem: string) => new Refusal(409, 'stale', `${problem} Nothing was saved.`);

/** Saves all of the answers or none, in the same few statements however many there are. */
export function answerHeld(context: Context, actor: Actor, answers: Answer[]): Promise<void> {
  return audited(context, actor, async (tx, audit) => {
    await bumpRevision(tx, AEDS_REVISION);
    const ids = answers.map(({ id }) => id);
    const rows = await tx
      .deleteFrom('heldAeds')
      .where('id', 'in', ids)
      .where('settled', '=', 0)
      .returningAll()
      .execute();
    const waiting = new Map(rows.map((row) => [row.id, row]));
    const unmatched = await readUnmatched(tx, [...takenBy(answers)]);
    const listed = new Set((await readAeds(tx, ['id', ids])).map(({ id }) => id));

    function outcomeOf(answer: Answer, row: HeldRecord): Outcome {
      const held = JSON.parse(row.aed) as KnownAed;
      if (answer.decision !== 'same') {
        return answer.decision === 'add'
          ? addAsNew(held, listed.has(held.id), context.now())
          : leaveOut(held);
      }
      const known = candidatesOf(row).includes(answer.aedId) && unmatched.get(answer.aedId);
      if (!known)
        throw refusal(`The AED chosen for “${aedLabel(held)}” has been removed, or matched to another row.`);
      unmatched.delete(known.id);
      return matchTo(known, held, context.now());
    }
    const answered = answers.map((answer) => {
      const row = waiting.get(answer.id);
      if (!row) throw refusal('A row is no longer waiting for review.');
      waiting.delete(row.id);
      return { row, ...outcomeOf(answer, row) };
    });

    await putAeds(
      tx,
      answered.flatMap(({ effect }) => effect?.after ?? []),
    );
    const settled = answered.map(({ row, effect }): HeldRecord => ({
      ...row,
      settled: 1,
      aedId: effect?.id ?? null,
      effect: effect ? JSON.stringify(effect) : null,
    }));
    await tx.insertInto('heldAeds').values(settled).execute();
    await audit(...answered.map(({ entry }) => entry));
  });
}
