import { bundledConfig } from '@cpr/content/bundled-config';
import { configOverridesSchema, type Config, type ConfigOverrides } from '@cpr/core/config';
import { DEFAULT_EMERGENCY_NUMBER, emergencyNumber } from '@cpr/core/emergency';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { endsWithin } from '../../platform/ends-within';

export const CONFIG_REVISION = 'config';
const LONGEST_WAIT_FOR_NUMBER_MS = 250;

export async function readOverrides(db: Database): Promise<ConfigOverrides> {
  const rows = await db.selectFrom('configOverrides').selectAll().execute();
  const valid = rows.map(({ name, value }) => configOverridesSchema.safeParse({ [name]: value }).data);
  return valid.reduce<ConfigOverrides>((all, override) => ({ ...all, ...override }), {});
}

/** What is left out returns to its bundled value. */
export async function replaceOverrides(tx: Database, overrides: ConfigOverrides): Promise<void> {
  await bumpRevision(tx, CONFIG_REVISION);
  await tx.deleteFrom('configOverrides').execute();
  const rows = Object.entries(overrides).flatMap(([name, value]) => (value ? [{ name, value }] : []));
  if (rows.length > 0) await tx.insertInto('configOverrides').values(rows).execute();
}

export async function readConfig({ db, settings }: Context): Promise<Config> {
  return {
    ...bundledConfig,
    photonUrl: settings.PHOTON_URL,
    tileUrl: settings.TILE_URL,
    publicUrl: settings.PUBLIC_URL,
    retentionDays: settings.RETENTION_DAYS,
    privacyContact: settings.PRIVACY_CONTACT,
    ...(await readOverrides(db)),
  };
}

/** The page with Call on it must be served even while the database is down or busy, with the last number known. */
export function followEmergencyNumber({ db }: Context): () => Promise<string> {
  let number = DEFAULT_EMERGENCY_NUMBER;
  let reading: Promise<unknown> | undefined;
  return async () => {
    reading ??= readOverrides(db)
      .then((overrides) => (number = emergencyNumber(overrides.number)))
      .catch(() => undefined)
      .finally(() => (reading = undefined));
    await endsWithin(reading, LONGEST_WAIT_FOR_NUMBER_MS);
    return number;
  };
}
