import type { ListedHoliday } from '@cpr/core/aeds/holiday-list';
import { GAZETTED_HOLIDAYS, type Holiday } from '@cpr/core/aeds/holidays';
import { sortBy, uniqBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { unlessDamaged } from '../../platform/data-error';
import { readSet } from '../open-data/folder';
import { parseHolidays } from './read-file';

const from = (source: ListedHoliday['source'], holidays: Holiday[] = []) =>
  holidays.map((holiday) => ({ ...holiday, source }));

/** One for each date, in order: those that come with this release, the ministry's file, and staff's own. */
export async function listHolidays({ db, log, settings }: Context): Promise<ListedHoliday[]> {
  const all = [
    ...from('release', GAZETTED_HOLIDAYS),
    ...from(
      'ministry',
      await unlessDamaged(log, readSet(settings.OPEN_DATA_DIR, 'public-holidays', parseHolidays)),
    ),
    ...from('staff', await db.selectFrom('holidays').select(['date', 'name']).execute()),
  ];
  return sortBy(
    uniqBy(all, ({ date }) => date),
    ['date'],
  );
}
