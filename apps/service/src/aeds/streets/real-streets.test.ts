import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { recommendAed } from '@cpr/core/aeds/recommend';
import { readAedSnapshot } from '@cpr/core/aeds/registry';
import { readStreets } from '@cpr/core/streets/streets';
import { MINUTE } from '@cpr/core/time';
import { beforeAll, describe, expect, test } from 'vitest';
import { createInstallation } from '../../testing/installation';
import { realDataDir } from '../../testing/real-data';

const SUNDAY_NIGHT = Date.parse('2027-01-03T03:00+08:00');
const walksFile = join(realDataDir ?? '', '../samples/walks.json');

describe.runIf(realDataDir && existsSync(join(realDataDir, 'map-tiles.zip')))('the real street map', () => {
  const snapshots = {};
  beforeAll(async () => {
    const installation = await createInstallation({ env: { OPEN_DATA_DIR: realDataDir } });
    const { app } = await installation.start({ runJobs: false });
    for (const name of ['aeds', 'streets', 'drawing'])
      snapshots[name] = (await app.inject(`/api/snapshots/${name}`)).rawPayload;
    await installation.remove();
  }, 3 * MINUTE);

  test.each([
    ['gzip', (bytes) => gzipSync(bytes, { level: 9 })],
    ['brotli', (bytes) => brotliCompressSync(bytes, { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } })],
  ])('is within its budgets with %s', (_name, compress) => {
    const routing = compress(snapshots.streets).length;
    expect(routing).toBeLessThan(1_000_000);
    expect(routing + compress(snapshots.drawing).length).toBeLessThan(3_000_000);
  });

  test.runIf(existsSync(walksFile))('sends people to a good AED at nine in ten of the sample places', () => {
    const [registry, streets] = [readAedSnapshot(snapshots.aeds), readStreets(snapshots.streets)];
    const walks = JSON.parse(readFileSync(walksFile, 'utf8'));
    const right = walks.filter(({ at: [lat, lon], good }) =>
      good.includes(recommendAed(registry, { lat, lon }, { now: SUNDAY_NIGHT, streets }).choice.aed.id),
    );
    expect(right.length / walks.length).toBeGreaterThanOrEqual(0.9);
  });
});
