import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { z } from 'zod';
import { writeMadeUpSets } from '../aeds/open-data/testing/made-up-sets';
import { startFakeExpo } from '../devices/push/fake-expo';
import { fillEveryTable } from '../testing/fill-every-table';
import { testInstallation } from '../testing/vitest';

const fileOf = (version) => join(import.meta.dirname, version, 'replies.json');
const versions = readdirSync(import.meta.dirname).filter((name) => existsSync(fileOf(name)));

test.each(versions)("the app of release %s can read today's replies", async (version) => {
  const expo = await startFakeExpo();
  onTestFinished(expo.stop);
  const installation = await testInstallation('SQLite', { EXPO_BASE_URL: expo.url });
  await writeMadeUpSets(String(installation.env.OPEN_DATA_DIR));
  const service = await installation.start({ runJobs: false });
  const { deviceId } = (await fillEveryTable(service)).learner;

  for (const [path, shape] of Object.entries(JSON.parse(readFileSync(fileOf(version), 'utf8')))) {
    const reply = (await service.app.inject({ url: path, query: { deviceId, lang: 'ta' } })).json();
    expect(Object.keys(reply), path).not.toEqual([]);
    expect(z.fromJSONSchema(shape).safeParse(reply).error?.issues, path).toBeUndefined();
  }
});
