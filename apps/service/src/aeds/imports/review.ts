import { aedLabel, type KnownAed } from '@cpr/core/imports/plan-aeds';
import { likeliestFirst, type Answer, type HeldQuery, type HeldRow } from '@cpr/core/imports/review';
import { changedFields, type Page } from '@cpr/core/staff/records';
import { compact, union } from 'es-toolkit';
import { AEDS_REVISION, putAeds, readAeds } from '../registry/queries';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { audited, type Actor, type NewAuditEntry } from '../../staff/audit';
import { hasWords, readPage } from '../../staff/records';

const resource = 'aeds';
const MOST_NEIGHBOURS_SHOWN = 6;

/** The candidates that no other held row has been settled as. */
async function freeCandidates(db: Database, candidates: string): Promise<KnownAed[]> {
  const ids = JSON.parse(candidates) as string[];
  if (ids.length === 0) return [];
  const taken = await db.selectFrom('heldAeds').select('aedId').where('aedId', 'in', ids).execute();
  return readAeds(db, ['id', ids.filter((id) => !taken.some(({ aedId }) => aedId === id))]);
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
  const held = data.map(({ aed, candidates }) => ({ aed: JSON.parse(aed) as KnownAed, candidates }));
  const nearby = await readAeds(db, ['postalCode', compact(held.map(({ aed }) => aed.postalCode))]);

  const rows: HeldRow[] = [];
  for (const { aed, candidates } of held) {
    const free = await freeCandidates(db, candidates);
    const others = nearby.filter(
      ({ id, postalCode }) => postalCode === aed.postalCode && !free.some((one) => one.id === id),
    );
    const neighbours = [...free, ...others].map(({ id, building, placement, hours }, at) => ({
      ...{ id, building, placement, hours },
      isCandidate: at < free.length,
    }));
    rows.push({
      id: aed.id,
      aed,
      neighbours: likeliestFirst(aed.placement, neighbours).slice(0, MOST_NEIGHBOURS_SHOWN),
    });
  }
  return { data: rows, total };
}

/** It keeps its position and hours, and takes the row's placement as a correction by staff. */
function withPlacementOf(held: KnownAed, known: KnownAed, now: number): KnownAed {
  if (!held.placement) return known;
  return {
    ...known,
    placement: held.placement,
    floor: held.floor,
    editedFields: union(known.editedFields, ['placement', 'floor']),
    updatedAt: now,
    version: known.version + 1,
  };
}

async function settle(tx: Database, answer: Answer, now: number): Promise<NewAuditEntry> {
  const { id } = answer;
  const row = await tx.selectFrom('heldAeds').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row || row.settled)
    throw new Refusal(409, 'stale', 'A row is no longer waiting for review. Nothing was saved.');
  const held = JSON.parse(row.aed) as KnownAed;
  const settleAs = (aedId: string | null) =>
    tx.updateTable('heldAeds').set({ settled: 1, aedId }).where('id', '=', id).execute();

  if (answer.decision === 'same') {
    const known = (await freeCandidates(tx, row.candidates)).find((aed) => aed.id === answer.aedId);
    if (!known) {
      const detail = `The AED chosen for “${aedLabel(held)}” has been removed, or matched to another row. Nothing was saved.`;
      throw new Refusal(409, 'stale', detail);
    }
    const after = withPlacementOf(held, known, now);
    await putAeds(tx, [after]);
    await settleAs(known.id);
    const changes = changedFields(known, { placement: after.placement, floor: after.floor });
    return { resource, recordId: known.id, summary: `Matched a held row to ${aedLabel(known)}`, changes };
  }
  if (answer.decision === 'add') {
    if ((await readAeds(tx, ['id', [id]])).length === 0) await putAeds(tx, [{ ...held, updatedAt: now }]);
    await settleAs(id);
    return { resource, recordId: id, summary: `Added the held row ${aedLabel(held)}` };
  }
  await settleAs(null);
  return { resource, recordId: id, summary: `Left out the held row ${aedLabel(held)}` };
}

/** All of the answers or none. */
export function settleHeld(context: Context, actor: Actor, answers: Answer[]): Promise<void> {
  return audited(context, actor, async (tx, audit) => {
    await bumpRevision(tx, AEDS_REVISION);
    for (const answer of answers) await audit(await settle(tx, answer, context.now()));
  });
}
