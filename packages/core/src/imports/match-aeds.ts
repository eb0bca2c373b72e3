import { partition, uniq } from 'es-toolkit';
import type { AedFields } from '../aeds/aed';
import { hasLocalId } from '../staff/aeds';
import type { AedRow } from './aed-rows';
import { formerStates, type KnownAed } from './corrections';
import { normalisedWords } from './placement-words';

const pointOf = ({ lat, lon }: Partial<AedFields>) => `${lat?.toFixed(5)},${lon?.toFixed(5)}`;

/** An AED's site is its postal code or, if it has none, its coordinates. */
export const siteOf = (aed: Partial<AedFields>) => aed.postalCode || pointOf(aed);

/** Where it was listed before its postal code was changed. */
export const formerSites = (aed: KnownAed) =>
  uniq(formerStates(aed).map(siteOf)).filter((site) => site !== siteOf(aed));

const spotOf = (site: string, aed: Partial<AedFields>) => `${site}|${normalisedWords(aed.placement)}`;
const inBuilding = (spot: string, aed: Partial<AedFields>) => `${spot}|${normalisedWords(aed.building)}`;

export interface IdentifiedRow extends AedRow {
  row: number;
  id: string;
  hasOwnId: boolean;
  /** Whether an earlier row with no id says just the same. */
  isRepeat: boolean;
}

/** Gives a row with no id one made from its site, placement and building, so that it is the same in every import. */
export function identifier(hash: (text: string) => string) {
  const seen = new Map<string, number>();
  return (row: number, aed: AedRow): IdentifiedRow => {
    if (aed.id) return { ...aed, row, id: aed.id, hasOwnId: true, isRepeat: false };
    const key = inBuilding(spotOf(siteOf(aed.fields), aed.fields), aed.fields);
    const repeats = seen.get(key) ?? 0;
    seen.set(key, repeats + 1);
    const id = `${aed.fields.postalCode ?? 'aed'}-x${hash(`${key}|${repeats}`).slice(0, 10)}`;
    return { ...aed, row, id, hasOwnId: false, isRepeat: repeats > 0 };
  };
}

export function addTo(lists: Map<string, string[]>, key: string, id: string): void {
  const list = lists.get(key);
  if (list) list.push(id);
  else lists.set(key, [id]);
}

/**
 * Pairs rows with known AEDs, one to one: by id, then by site, placement and building, then by site and placement,
 * and last by where an AED used to be, since a file may not know that it was corrected.
 * `reviewed` has the AED that staff said a held row is.
 */
export function matchAeds(
  rows: IdentifiedRow[],
  known: KnownAed[],
  reviewed: ReadonlyMap<string, string | null>,
): Map<IdentifiedRow, KnownAed> {
  const free = new Map(known.map((aed) => [aed.id, aed]));
  const matches = new Map<IdentifiedRow, KnownAed>();
  function claim(row: IdentifiedRow, id?: string | null): boolean {
    const aed = id ? free.get(id) : undefined;
    if (aed) matches.set(row, aed);
    return aed !== undefined && free.delete(aed.id);
  }
  let waiting = rows.filter((row) => !claim(row, row.id)).filter((row) => !claim(row, reviewed.get(row.id)));

  const asItIs = (aed: KnownAed) => [aed];
  const passes = [
    [asItIs, inBuilding],
    [asItIs, (spot: string) => spot],
    [formerStates<KnownAed>, (spot: string) => spot],
  ] as const;
  for (const [statesOf, keyOf] of passes) {
    if (waiting.length === 0 || free.size === 0) break;
    const queues = new Map<string, string[]>();
    // Queues are popped from the end, so an AED that has always been at a site is matched before one moved there.
    const [newcomers, residents] = partition(
      [...free.values()].reverse(),
      (aed) => formerSites(aed).length > 0,
    );
    for (const aed of [...newcomers, ...residents].flatMap(statesOf)) {
      for (const site of new Set([siteOf(aed), pointOf(aed)])) {
        const key = keyOf(spotOf(site, aed), aed);
        addTo(queues, key, aed.id);
        if (hasLocalId(aed)) addTo(queues, `local ${key}`, aed.id);
      }
    }
    waiting = waiting.filter((row) => {
      const key = keyOf(spotOf(siteOf(row.fields), row.fields), row.fields);
      // A row with an unknown id can only be an AED whose id was made up here. Two of SCDF's ids are two AEDs.
      const queue = queues.get(row.hasOwnId ? `local ${key}` : key) ?? [];
      while (queue.length > 0) if (claim(row, queue.pop())) return false;
      return true;
    });
  }
  return matches;
}
