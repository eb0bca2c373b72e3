import { existsSync } from 'node:fs';
import { inContext } from '../context';
import { sqliteFile } from '../db/database';
import type { Migrations } from '../db/migrate';
import { listSavedMail, removeSavedMail } from '../mail/mailer';
import type { Settings } from '../settings';
import { UsageError } from '../usage-error';
import { openBackup, writeBackup } from './backup-file';
import { readContents, writeContents, type Batch } from './contents';
import { requireStopped } from './in-use';

interface Target {
  migrations: Migrations;
  replace?: boolean;
}

const describeRows = (count: number) => `${count.toLocaleString('en')} rows`;

/** Opening would make an empty database, and a mistyped folder would then look like an installation. */
function requireSource({ DATABASE_URL, DATA_DIR }: Settings) {
  if (DATABASE_URL || existsSync(sqliteFile(DATA_DIR))) return;
  throw new UsageError(`There is no installation in ${DATA_DIR}. Check DATA_DIR and DATABASE_URL.`);
}

async function* crossOffIds(batches: AsyncIterable<Batch>, ids: Set<string>) {
  for await (const batch of batches) {
    for (const { id } of batch.rows) ids.delete(String(id));
    yield batch;
  }
}

// Each of these returns the message to print for the operator.

export async function backUp(settings: Settings, file: string): Promise<string> {
  requireSource(settings);
  const rows = await inContext(settings, ({ db, now }) =>
    readContents(db, (contents) => writeBackup(file, contents, now())),
  );
  return `Saved ${describeRows(rows)} in ${file}. It holds personal details and keys: keep it private.`;
}

export async function restore(settings: Settings, file: string, target: Target): Promise<string> {
  const backup = await openBackup(file);
  await requireStopped(settings);
  const orphans = new Set(await listSavedMail(settings));
  const batches = crossOffIds(backup.batches, orphans);
  const rows = await inContext(settings, ({ db }) => writeContents(db, { ...backup, batches }, target));
  // Mail about bookings that the backup lacks: no erasure would ever find it.
  await removeSavedMail(settings, [...orphans]);
  return `Restored ${describeRows(rows)}, as they were at ${backup.createdAt}.`;
}

export async function moveToPostgres(settings: Settings, target: Target): Promise<string> {
  if (!settings.DATABASE_URL) throw new UsageError('Set DATABASE_URL to the PostgreSQL database to move to.');
  const source = { ...settings, DATABASE_URL: undefined };
  requireSource(source);
  await requireStopped(source);
  await requireStopped(settings);
  const rows = await inContext(source, ({ db: from }) =>
    readContents(from, (contents) =>
      inContext(settings, ({ db: to }) => writeContents(to, contents, target)),
    ),
  );
  return (
    `Copied ${describeRows(rows)} to PostgreSQL. Start the service with DATABASE_URL set. Once all is well, ` +
    `delete ${sqliteFile(settings.DATA_DIR)}: it still holds personal details.`
  );
}
