import { z } from 'zod';
import type { AedRecord } from '../aeds/aed';
import { idSchema, listQuerySchema, LONGEST_PAGE } from '../staff/records';
import { placementWords } from './placement-words';

export const heldQuerySchema = listQuerySchema(['id']).extend({
  /** How many known AEDs the import found that the row may be. */
  candidates: z.enum(['none', 'one', 'several']).optional(),
});

export type HeldQuery = z.infer<typeof heldQuerySchema>;

export const decisionSchema = z.discriminatedUnion('decision', [
  z.object({ decision: z.enum(['add', 'ignore']) }),
  z.object({ decision: z.literal('same'), aedId: z.string().max(64) }),
]);

export type Decision = z.infer<typeof decisionSchema>;

export const answersSchema = z.object({
  answers: z.array(idSchema.and(decisionSchema)).min(1).max(LONGEST_PAGE),
});

export type Answer = Decision & { id: string };

export interface Neighbour extends Pick<AedRecord, 'id' | 'building' | 'placement' | 'hours'> {
  /** No other row has been matched to this AED, so the held row can be. */
  isCandidate: boolean;
  /** Staff have set its placement, so it keeps that if the row is answered as the same. */
  isCorrected: boolean;
}

/** A row that a person must review, beside the AEDs known at its postal code. */
export interface HeldRow {
  id: string;
  aed: AedRecord;
  neighbours: Neighbour[];
}

/** Candidates first, and of those the one that shares most of the placement's words. */
export function likeliestFirst(placement: string, neighbours: Neighbour[]): Neighbour[] {
  const words = new Set(placementWords(placement));
  const scored = neighbours.map((neighbour) => {
    const others = new Set(placementWords(neighbour.placement));
    const shared = [...others].filter((word) => words.has(word)).length;
    return { neighbour, score: Number(neighbour.isCandidate) + shared / (words.size + others.size || 1) };
  });
  return scored.sort((one, other) => other.score - one.score).map(({ neighbour }) => neighbour);
}

/** The known AEDs that these answers choose. */
export const takenBy = (answers: Answer[]) =>
  new Set(answers.flatMap((answer) => (answer.decision === 'same' ? answer.aedId : [])));

/** Gives every unanswered row this decision. `same` is given only where a row and a known AED have no other match. */
export function answerTheRest(rows: HeldRow[], given: Answer[], decision: Decision['decision']): Answer[] {
  const answered = new Set(given.map(({ id }) => id));
  const rest = rows.filter(({ id }) => !answered.has(id));
  if (decision !== 'same') return rest.map(({ id }) => ({ id, decision }));

  const taken = takenBy(given);
  const matches = rest.flatMap(({ id, neighbours }) =>
    neighbours
      .filter((known) => known.isCandidate && !taken.has(known.id))
      .map((known) => ({ id, decision, aedId: known.id })),
  );
  return matches.filter(
    (match) =>
      !matches.some((other) => other !== match && (other.id === match.id || other.aedId === match.aedId)),
  );
}
