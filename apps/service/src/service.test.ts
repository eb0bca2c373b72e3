import { once } from 'node:events';
import { countBy } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { writeMadeUpSets } from './aeds/open-data/testing/made-up-sets';
import { writeMadeUpMap } from './aeds/streets/testing/made-up-tiles';
import { spawnCommand } from './testing/processes';
import { databases, testInstallation } from './testing/vitest';

const isError = (line) => line.includes('"level":50');
const countHandles = () => countBy(process.getActiveResourcesInfo(), String);

test.each(databases)(
  'a stop just after a start on %s logs no error and leaves nothing running',
  async (database) => {
    const installation = await testInstallation(database, { METRICS_PORT: '0' });
    await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
    const before = countHandles();

    const service = await installation.start({ savesRescueCopies: true });
    await service.stop();
    const addedHandles = () =>
      Object.entries(countHandles()).filter(([kind, count]) => count > (before[kind] ?? 0));
    await expect.poll(addedHandles).toEqual([]);
    expect(service.logs.filter(isError)).toEqual([]);
  },
);

test('a stop does not wait for the street map to be built', async () => {
  const { env } = await testInstallation('SQLite');
  await writeMadeUpSets(env.OPEN_DATA_DIR);
  await writeMadeUpMap(env.OPEN_DATA_DIR);
  // Each task announces itself and then works far longer than a stop may take.
  const endlessTask = `if (process.send) { console.log('task began'); Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 20_000); }`;
  const child = spawnCommand(['serve'], {
    ...env,
    NODE_OPTIONS: `--import=data:text/javascript,${encodeURIComponent(endlessTask)}`,
  });
  onTestFinished(() => void child.kill('SIGKILL'));
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (text) => (output += text));
  await expect.poll(() => output, { timeout: 30_000 }).toMatch(/task began[^]*task began/);

  child.kill('SIGTERM');
  // The tasks share the service's output, so this waits for them too.
  await once(child, 'close');
  expect([child.exitCode, output.split('\n').filter(isError)]).toEqual([0, []]);
});
