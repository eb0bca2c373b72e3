import type { Overview } from '@cpr/core/staff/overview';
import { sql } from 'kysely';
import type { Database } from '../../platform/db/database';
import { restockList } from './checks';
import { readRegistryDates } from './queries';

/** The registry's part of the console's Today page. */
export async function registryOverview(db: Database): Promise<Overview['aeds']> {
  const { all, outOfService } = await db
    .selectFrom('aeds')
    .select(({ fn }) => [
      fn.countAll<number>().as('all'),
      fn.coalesce(fn.sum<number>('outOfService'), sql.lit(0)).as('outOfService'),
    ])
    .executeTakeFirstOrThrow();
  const { toRestock } = await restockList(db)
    .select(({ fn }) => fn.countAll<number>().as('toRestock'))
    .executeTakeFirstOrThrow();
  return {
    inService: all - outOfService,
    outOfService,
    toRestock,
    datedAt: (await readRegistryDates(db))?.datedAt,
  };
}
