import { z } from 'zod';
import { gameScoreSchema } from '../learning/scores';

/** A finished story, as it is stored. */
export const rehearsalSchema = gameScoreSchema.extend({ story: z.string() });

export type Rehearsal = z.infer<typeof rehearsalSchema>;

export const storiesRehearsed = <Id extends string>(ids: readonly Id[], rehearsals: Rehearsal[]): Id[] =>
  ids.filter((id) => rehearsals.some(({ story }) => story === id));

/** The first that has never been played, or else the one played longest ago. */
export function storyDue<Id extends string>(
  [first, ...others]: readonly [Id, ...Id[]],
  rehearsals: Rehearsal[],
): Id {
  const lastPlayed = (id: Id) => rehearsals.map(({ story }) => story).lastIndexOf(id);
  return others.reduce((due, id) => (lastPlayed(id) < lastPlayed(due) ? id : due), first);
}
