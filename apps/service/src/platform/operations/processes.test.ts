import { once } from 'node:events';
import { request } from 'node:http';
import { range } from 'es-toolkit';
import { describe, expect, onTestFinished, test } from 'vitest';
import { bookingRequest } from '../../courses/bookings/testing';
import { replaceOverrides } from '../../content/config/queries';
import { addSession } from '../../courses/sessions/testing';
import { saveTestArticle } from '../../content/news/testing';
import { writeMadeUpSets } from '../../aeds/open-data/testing/made-up-sets';
import { addTestMember, TEST_PASSWORD } from '../../staff/testing';
import { testPicture } from '../../staff/uploads/test-files';
import { freePort } from '../../testing/free-port';
import { serveInProcess } from '../../testing/processes';
import { databases, testInstallation } from '../../testing/vitest';

// bookings/races.test.ts shows the same of seats, the booking limit and the outbox.

async function serve(env, args) {
  const service = await serveInProcess(env, args);
  onTestFinished(() => service.stop('SIGKILL'));
  return service;
}

const post = ({ address }, path, body, headers = { 'content-type': 'application/json' }) =>
  fetch(`${address}/api${path}`, {
    method: 'POST',
    headers,
    body: Buffer.isBuffer(body) ? body : JSON.stringify(body),
  });

describe.each(databases)('processes that share %s', (database) => {
  test('can all start at once on an empty database, and then give the same answers after every change', async () => {
    const installation = await testInstallation(database);
    await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
    const services = await Promise.all(range(3).map(() => serve(installation.env, ['--demo'])));
    async function agreed(path) {
      const replies = await Promise.all(services.map(({ address }) => fetch(`${address}/api${path}`)));
      expect(new Set(replies.map(({ headers }) => headers.get('etag'))).size, path).toBe(1);
      expect(replies.map(({ status }) => status)).toEqual([200, 200, 200]);
      return replies[0].text();
    }
    for (const path of [
      '/config',
      '/news',
      '/sessions',
      '/tutorials',
      '/games',
      '/snapshots/aeds',
      '/snapshots/places',
    ]) {
      await agreed(path);
    }
    expect(JSON.parse(await agreed('/aeds'))).toHaveLength(2);

    const { context } = await installation.start({ runJobs: false });
    await replaceOverrides(context.db, { number: '112' });
    await saveTestArticle(context, { title: 'Just in' });
    await addSession(context, { title: 'Just added' });
    expect(await agreed('/config')).toContain('"112"');
    expect(await agreed('/news')).toContain('Just in');
    expect(await agreed('/sessions')).toContain('Just added');
    expect(services.flatMap(({ output }) => output).filter((line) => line.includes('"level":50'))).toEqual(
      [],
    );
  });

  test('share sign-ins, uploads and the count of tries', async () => {
    const installation = await testInstallation(database);
    const { email } = await addTestMember(await installation.start({ runJobs: false }), 'administrator');
    // On PostgreSQL they need share no folder.
    const { DATA_DIR } = (database === 'SQLite' ? installation : await testInstallation('SQLite')).env;
    const both = await Promise.all([serve(installation.env), serve({ ...installation.env, DATA_DIR })]);

    const signedIn = await post(both[0], '/staff/sign-in', { email, password: TEST_PASSWORD });
    const cookie = signedIn.headers
      .getSetCookie()
      .map((line) => line.split(';')[0])
      .join('; ');
    const picture = await testPicture().toBuffer();
    const upload = await post(both[1], '/staff/uploads/image', picture, {
      cookie,
      'content-type': 'image/jpeg',
    });
    const { url, bytes } = await upload.json();
    expect((await (await fetch(both[0].address + url)).arrayBuffer()).byteLength).toBe(bytes);

    const statuses = [];
    for (const turn of range(11)) {
      const guess = { email: 'nobody@example.com', password: TEST_PASSWORD };
      statuses.push((await post(both[turn % 2], '/staff/sign-in', guess)).status);
    }
    expect(statuses).toEqual([...Array(10).fill(401), 429]);
  });
});

test('SIGTERM lets a booking under way finish, and does not wait for ever for a stalled one', async () => {
  const installation = await testInstallation('SQLite');
  const { id } = await addSession((await installation.start({ runJobs: false })).context);
  const { address, child, stop } = await serve(installation.env);
  async function begin() {
    const headers = { 'content-type': 'application/json', expect: '100-continue' };
    const call = request(`${address}/api/bookings`, { method: 'POST', headers }).on('error', () => undefined);
    await once(call, 'continue');
    return call;
  }
  const [slow] = [await begin(), await begin()];

  const stopped = stop();
  await expect.poll(() => fetch(address).catch(() => 'refused')).toBe('refused');
  const [reply] = await once(slow.end(JSON.stringify(bookingRequest(id))), 'response');
  expect(reply.statusCode).toBe(201);
  await stopped;
  expect(child.exitCode).toBe(0);
});

test('a database that cannot be reached at the start is explained, without its password', async () => {
  const { env } = await testInstallation('SQLite');
  const DATABASE_URL = `postgres://user:secret@127.0.0.1:${await freePort()}/cpr`;
  const { address, output } = await serve({ ...env, DATABASE_URL });
  await expect
    .poll(() => output.join('\n'))
    .toMatch(
      /^The database cannot be reached \(connect ECONNREFUSED [\d.:]+\)\. Check.*\n.*serves only Call/m,
    );
  expect(output.join()).not.toContain('secret');
  expect((await fetch(`${address}/api/ready`)).status).toBe(503);
});
