import { setImmediate } from 'node:timers/promises';
import { applyRow, type KnownAed } from '@cpr/core/imports/corrections';
import { aedLabel, type AedEntry } from '@cpr/core/imports/plan-aeds';
import { likeliestFirst, type Answer, type HeldQuery, type HeldRow } from '@cpr/core/imports/review';
import type { Page } from '@cpr/core/staff/records';
import { compact } from 'es-toolkit';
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
    const neighbours = [...free, ...others].map(({ id, building, placement, hours, editedFields }, at) => ({
      ...{ id, building, placement, hours },
      isCandidate: at < free.length,
      isCorrected: editedFields.includes('placement'),
    }));
    rows.push({
      id: aed.id,
      aed,
      neighbours: likeliestFirst(aed.placement, neighbours).slice(0, MOST_NEIGHBOURS_SHOWN),
    });
  }
  return { data: rows, total };
}

/** It keeps its position and hours. The words are the file's and not staff's, so they replace no correction. */
function withPlacementOf({ placement, floor }: KnownAed, known: KnownAed, now: number) {
  return applyRow(
    known,
    placement ? { placement, floor } : {},
    { isStaff: false, knewVersion: Infinity },
    now,
  );
}

async function settle(tx: Database, answer: Answer, now: number): Promise<NewAuditEntry> {
  const { id } = answer;
  const row = await tx.selectFrom('heldAeds').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row || row.settled)
    throw new Refusal(409, 'stale', 'A row is no longer waiting for review. Nothing was saved.');
  const held = JSON.parse(row.aed) as KnownAed;
  const settleAs = (effect?: AedEntry) =>
    tx
      .updateTable('heldAeds')
      .set({ settled: 1, aedId: effect?.id ?? null, effect: effect ? JSON.stringify(effect) : null })
      .where('id', '=', id)
      .execute();

  if (answer.decision === 'same') {
    const known = (await freeCandidates(tx, row.candidates)).find((aed) => aed.id === answer.aedId);
    if (!known) {
      const detail = `The AED chosen for “${aedLabel(held)}” has been removed, or matched to another row. Nothing was saved.`;
      throw new Refusal(409, 'stale', detail);
    }
    const { changes, after } = withPlacementOf(held, known, now);
    await putAeds(tx, [after]);
    const effect = { outcome: 'changed', id: known.id, label: aedLabel(known) } as const;
    await settleAs(after === known ? effect : { ...effect, before: known, after });
    return { resource, recordId: known.id, summary: `Matched a held row to ${aedLabel(known)}`, changes };
  }
  if (answer.decision === 'add') {
    const isListed = (await readAeds(tx, ['id', [id]])).length > 0;
    const after = isListed ? undefined : { ...held, updatedAt: now };
    if (after) await putAeds(tx, [after]);
    await settleAs({ outcome: 'added', id, label: aedLabel(held), after });
    return { resource, recordId: id, summary: `Added the held row ${aedLabel(held)}` };
  }
  await settleAs();
  return { resource, recordId: id, summary: `Left out the held row ${aedLabel(held)}` };
}

/** All of the answers or none. */
export function settleHeld(context: Context, actor: Actor, answers: Answer[]): Promise<void> {
  return audited(context, actor, async (tx, audit) => {
    await bumpRevision(tx, AEDS_REVISION);
    for (const answer of answers) {
      await audit(await settle(tx, answer, context.now()));
      // SQLite answers at once, so other requests would otherwise get no turn.
      await setImmediate();
    }
  });
}
