import type { AedFields } from '../aeds/aed';
import { splitPlacement } from '../aeds/hours';
import { fullForms, spellOutInitials } from '../places/words';
import type { AedRow } from './aed-rows';

const SHORT_FORMS = new Map(
  Object.entries({
    blk: 'block',
    fcc: 'fire command centre',
    ish: 'indoor sports hall',
    lvl: 'level',
    mph: 'multi purpose hall',
    rm: 'room',
  }),
);

/** Without case, punctuation, short forms or the note on school hours. */
export function placementWords(placement = ''): string[] {
  const text = splitPlacement(placement)
    .spot.normalize('NFKC')
    .toLowerCase()
    .replace(/['’]/g, '')
    .replace(/&/g, ' and ')
    .replace(/^l(?=\d)/, 'level ');
  return spellOutInitials(text.match(/\p{N}+|[\p{L}\p{M}]+/gu) ?? []).flatMap(
    (word) => SHORT_FORMS.get(word)?.split(' ') ?? fullForms(word)[0] ?? word,
  );
}

/** "Car park" is "carpark", but "1 1" is not "11". */
const normalised = (text?: string) =>
  placementWords(text)
    .map((word) => (/^\d/.test(word) ? `${Number(word)}.` : word))
    .join('');

const pointOf = ({ lat, lon }: Partial<AedFields>) => `${lat?.toFixed(5)},${lon?.toFixed(5)}`;

/** A postal code, or for want of one a point. */
export const siteOf = (aed: Partial<AedFields>) => aed.postalCode || pointOf(aed);

const spotOf = (site: string, aed: Partial<AedFields>) => `${site}|${normalised(aed.placement)}`;
const inBuilding = (spot: string, aed: Partial<AedFields>) => `${spot}|${normalised(aed.building)}`;

/** Whether this service made the id up, so that a publisher's row for the same AED cannot know it. */
const isOurId = (id: string) => /^staff-|-x[\da-f]{10}$/.test(id);

export interface IdentifiedRow extends AedRow {
  row: number;
  id: string;
  hasOwnId: boolean;
  /** Whether an earlier row with no id says just the same. */
  isRepeat: boolean;
}

/** Gives a row with no id one that follows from its words, so that it is the same in every import. */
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
 * Pairs rows with known AEDs, one to one: by id, then by site, placement and building, then by site and placement.
 * `reviewed` has the AED that staff said a held row is.
 */
export function matchAeds<Known extends AedFields & { id: string }>(
  rows: IdentifiedRow[],
  known: Known[],
  reviewed: ReadonlyMap<string, string | null>,
): Map<IdentifiedRow, Known> {
  const free = new Map(known.map((aed) => [aed.id, aed]));
  const matches = new Map<IdentifiedRow, Known>();
  function claim(row: IdentifiedRow, id?: string | null): boolean {
    const aed = id ? free.get(id) : undefined;
    if (aed) matches.set(row, aed);
    return aed !== undefined && free.delete(aed.id);
  }
  let waiting = rows.filter((row) => !claim(row, row.id)).filter((row) => !claim(row, reviewed.get(row.id)));

  for (const keyOf of [inBuilding, (spot: string) => spot]) {
    if (waiting.length === 0 || free.size === 0) break;
    const queues = new Map<string, string[]>();
    for (const aed of [...free.values()].reverse()) {
      for (const site of new Set([siteOf(aed), pointOf(aed)])) {
        const key = keyOf(spotOf(site, aed), aed);
        addTo(queues, key, aed.id);
        if (isOurId(aed.id)) addTo(queues, `ours ${key}`, aed.id);
      }
    }
    waiting = waiting.filter((row) => {
      const key = keyOf(spotOf(siteOf(row.fields), row.fields), row.fields);
      // A row with an id of its own is not an AED that its publisher knows by another.
      const queue = queues.get(row.hasOwnId ? `ours ${key}` : key) ?? [];
      while (queue.length > 0) if (claim(row, queue.pop())) return false;
      return true;
    });
  }
  return matches;
}
