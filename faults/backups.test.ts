import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { mkdirSync, readdirSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { storeUpload } from '@cpr/service/staff/uploads/store';
import { runCommand, spawnCommand } from '@cpr/service/testing/processes';
import { databases } from '@cpr/service/testing/vitest';
import { expect, onTestFinished, test } from 'vitest';
import { expectBooksToBalance, openSite, sharedServerFor } from './support/site';
import { isFullSize, sized } from './support/size';

test.runIf(databases.includes('PostgreSQL'))(
  'a restore spares a running service that goes by another name',
  async () => {
    const site = await openSite({ postgresUrl: sharedServerFor('PostgreSQL') });
    const { env } = site.installation;
    const server = await site.serve({ DATABASE_URL: `${env.DATABASE_URL}?application_name=web-1` });
    const { id } = await site.use(addSession);
    const file = join(env.DATA_DIR, 'backup');
    await runCommand(['backup', file], env);
    const { request } = await server.book(id);

    const restore = () => runCommand(['restore', file, '--replace'], env);
    expect(await restore()).toMatchObject({ status: 1, stderr: expect.stringContaining('web-1') });
    await expectBooksToBalance(site, [request.id]);
    await server.stop();
    expect(await restore()).toMatchObject({ status: 0 });
  },
);

test('a backup that is stopped leaves no part behind, and what a kill leaves goes with the next', async () => {
  const site = await openSite({});
  const { context, stop } = await site.installation.start({ runJobs: false });
  await storeUpload(context, new Blob([randomBytes(20_000_000)]), 'mp4');
  await stop();
  const { env } = site.installation;
  const folder = join(env.DATA_DIR, 'backups');
  mkdirSync(folder);
  const hasBegun = () => readdirSync(folder).some((name) => statSync(join(folder, name)).size > 0);

  async function interrupt(signal) {
    const child = spawnCommand(['backup', join(folder, 'stopped')], env);
    onTestFinished(() => child.kill('SIGKILL'));
    await expect.poll(hasBegun, { interval: 2 }).toBe(true);
    child.kill(signal);
    await once(child, 'exit');
    return readdirSync(folder);
  }
  for (const signal of sized({ quick: ['SIGINT'], full: ['SIGINT', 'SIGTERM', 'SIGHUP'] })) {
    expect(await interrupt(signal), signal).toEqual([]);
  }
  expect(await interrupt('SIGKILL')).toEqual([expect.stringMatching(/\.partial$/)]);
  await runCommand(['backup', join(folder, 'next')], env);
  expect(readdirSync(folder)).toEqual(['next']);
});

test.runIf(isFullSize)(
  'after a restore, no saved mail is left that "Delete my details" cannot find',
  async () => {
    const site = await openSite({});
    const { env } = site.installation;
    const server = await site.serve();
    const { id } = await site.use(addSession);
    const file = join(env.DATA_DIR, 'backup');
    await runCommand(['backup', file], env);
    await server.book(id);
    const savedMail = () =>
      readdirSync(env.DATA_DIR, { recursive: true }).filter((name) => name.endsWith('.eml'));
    await expect.poll(savedMail).toHaveLength(1);
    await server.stop();
    await runCommand(['restore', file, '--replace'], env);
    expect(savedMail()).toEqual([]);
  },
);
