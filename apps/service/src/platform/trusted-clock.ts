import { DAY, HOUR } from '@cpr/core/time';
import { clamp } from 'es-toolkit';
import { sql } from 'kysely';
import type { Context } from './context';
import type { Migrations } from './db/migrate';
import { primaryKey, required } from './db/sql';

/** A day for each hour that the process runs. */
const CATCH_UP_SPEED = 24;

declare module './db/database' {
  interface Tables {
    /** One row: the last trusted time, from which the clock resumes after a restart. */
    trustedClock: { id: 1; time: number };
  }
}

export const clockMigrations: Migrations = {
  '1100-trusted-clock': {
    async up(db) {
      await db.schema
        .createTable('trustedClock')
        .addColumn('id', 'integer', primaryKey)
        .addColumn('time', 'bigint', required)
        .execute();
      // Seeds the clock for the first start after an upgrade: the system time is trusted up to a week past the last booking.
      await sql`
        insert into "trustedClock"
        select 1, "createdAt" + ${sql.lit(7 * DAY)} from "bookings" order by "createdAt" desc limit 1`.execute(
        db,
      );
    },
  },
};

export type TrustedClock = Awaited<ReturnType<typeof openTrustedClock>>;

/**
 * The time for work that cannot be undone. It follows the system's clock, but crosses a jump only gradually,
 * so a clock that is a year ahead for a minute gains 24 minutes. Time spent stopped looks like a jump too.
 */
export async function openTrustedClock({ db, log, now }: Context, runningMs = () => performance.now()) {
  const saved = await db.selectFrom('trustedClock').select('time').executeTakeFirst();
  let [time, readAt, wasBehind] = [saved?.time ?? now(), runningMs(), false];

  function read(): number {
    const [systemTime, lastReadAt] = [now(), readAt];
    readAt = runningMs();
    const longestStep = (readAt - lastReadAt) * CATCH_UP_SPEED;
    time += clamp(systemTime - time, -longestStep, longestStep);

    const hoursBehind = Math.floor((systemTime - time) / HOUR);
    if (hoursBehind > 0 && !wasBehind) {
      log.warn(
        { hoursBehind },
        'The clock has jumped ahead, or the service was stopped. Jobs that cannot be undone catch up a day each hour',
      );
    }
    wasBehind = hoursBehind > 0;
    return Math.floor(Math.min(time, systemTime));
  }

  return {
    read,
    async save(): Promise<void> {
      read();
      const latest = { time: Math.floor(time) };
      await db
        .insertInto('trustedClock')
        .values({ id: 1, ...latest })
        .onConflict((conflict) => conflict.column('id').doUpdateSet(latest))
        .execute();
    },
  };
}
