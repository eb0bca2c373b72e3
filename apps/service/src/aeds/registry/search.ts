import type { AedSearch } from '@cpr/core/staff/aeds';
import type { Database } from '../../platform/db/database';
import { hasWords } from '../../staff/records';

export const aedHasWords = (search?: string) =>
  hasWords(search, ['building', 'block', 'road', 'postalCode', 'placement', 'id']);

/** Behind the console's table, its map and its export, so that all three show the same AEDs. */
export function searchAeds(db: Database, { q, show }: AedSearch) {
  const aeds = db.selectFrom('aeds').where(aedHasWords(q));
  if (show === 'corrected') return aeds.where('editedFields', '!=', '[]');
  if (show === 'noHours') return aeds.where('hours', '=', '');
  return show ? aeds.where(show, '=', 1) : aeds;
}
