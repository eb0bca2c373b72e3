import type { PushRegistration } from '@cpr/core/push/registration';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';

export async function registerDevice(
  { db, now }: Context,
  deviceHash: string,
  { token, news, bookings, language = 'en' }: PushRegistration,
): Promise<void> {
  const subscription = { token, news: +news, bookings: +bookings, language, registeredAt: now() };
  await db.transaction().execute(async (tx) => {
    // A reinstalled app can keep its token under a new device id, and must not hear everything twice.
    await tx
      .deleteFrom('pushDevices')
      .where('token', '=', token)
      .where('deviceHash', '!=', deviceHash)
      .execute();
    await tx
      .insertInto('pushDevices')
      .values({ deviceHash, ...subscription })
      .onConflict((conflict) => conflict.column('deviceHash').doUpdateSet(subscription))
      .execute();
  });
}

export async function unregisterDevice(db: Database, deviceHash: string): Promise<void> {
  await db.deleteFrom('pushDevices').where('deviceHash', '=', deviceHash).execute();
  await db.deleteFrom('pushTickets').where('recipient', '=', deviceHash).execute();
}

/** A device that has registered since the message left is alive, whatever was said of that message. */
export async function dropDeadTokens(
  db: Database,
  dead: { recipient: string; sentAt: number }[],
): Promise<void> {
  if (dead.length === 0) return;
  await db
    .deleteFrom('pushDevices')
    .where((row) =>
      row.or(
        dead.map(({ recipient, sentAt }) =>
          row('deviceHash', '=', recipient).and('registeredAt', '<=', sentAt),
        ),
      ),
    )
    .execute();
}
