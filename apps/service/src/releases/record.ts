// Writes down what this version stores, for releases.test.ts to hold every later one to.
import { mkdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import manifest from '../../../../package.json' with { type: 'json' };
import { migrationsOf } from '../platform/db/migrate';
import { writeMadeUpSets } from '../aeds/open-data/testing/made-up-sets';
import { backUp } from '../platform/backups/transfers';
import { startFakeExpo } from '../devices/push/fake-expo';
import { modules } from '../modules';
import { createInstallation } from '../testing/installation';
import { fillEveryTable } from '../testing/fill-every-table';
import { schemaOf } from './migration-sql';
import { replyShapes } from './reply-shapes';

const expo = await startFakeExpo();
const installation = await createInstallation({ env: { EXPO_BASE_URL: expo.url } });
try {
  await writeMadeUpSets(String(installation.env.OPEN_DATA_DIR));
  const service = await installation.start({ runJobs: false });
  const held = await fillEveryTable(service);
  const { settings } = service.context;
  const backup = join(settings.DATA_DIR, 'backup');
  await backUp(settings, backup);

  const folder = join(import.meta.dirname, manifest.version);
  // Fails if it exists, since a release is recorded once.
  await mkdir(folder);
  await writeFile(join(folder, 'schema.sql'), await schemaOf(migrationsOf(modules)));
  await writeFile(join(folder, 'backup.jsonl'), gunzipSync(await readFile(backup)));
  await writeFile(join(folder, 'held.json'), `${JSON.stringify(held, undefined, 2)}\n`);
  await writeFile(join(folder, 'replies.json'), `${JSON.stringify(replyShapes())}\n`);
  console.log(`Recorded in ${folder}`);
} finally {
  await installation.remove();
  expo.stop();
}
