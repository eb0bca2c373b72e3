import { join } from 'node:path';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { findDaemon, startDaemon } from '@cpr/service/testing/daemons';
import { runCommand } from '@cpr/service/testing/processes';
import { databases } from '@cpr/service/testing/vitest';
import { range } from 'es-toolkit';
import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';
import { expectBooksToBalance, expectEmergencyPathServed, openSite, sharedServerFor } from './support/site';

/** PgBouncer as it comes, but in transaction mode, and with so few connections that clients must share them. */
async function startPooler(databaseUrl) {
  const url = new URL(databaseUrl);
  const { port, stop } = await startDaemon('pgbouncer', (listenPort) => ({
    args: ['--quiet', 'pgbouncer.ini'],
    files: {
      'users.txt': `"${url.username}" ""`,
      'pgbouncer.ini': [
        ...['[databases]', `* = host=127.0.0.1 port=${url.port}`, '[pgbouncer]'],
        ...['listen_addr = 127.0.0.1', `listen_port = ${listenPort}`, 'unix_socket_dir ='],
        ...['auth_type = trust', 'auth_file = users.txt', 'pool_mode = transaction', 'default_pool_size = 3'],
      ].join('\n'),
    },
  }));
  onTestFinished(stop);
  url.port = port;
  return url.href;
}

test.runIf(databases.includes('PostgreSQL') && findDaemon('pgbouncer'))(
  'two processes migrate, book, back up and stay safe from a restore through PgBouncer in transaction mode',
  async () => {
    const site = await openSite({ postgresUrl: sharedServerFor('PostgreSQL') });
    const pooled = { DATABASE_URL: await startPooler(site.installation.env.DATABASE_URL) };
    const servers = await Promise.all([site.serve(pooled), site.serve(pooled)]);
    for (const server of servers) await expectEmergencyPathServed(server);

    const { id } = await site.use((context) => addSession(context, { capacity: 20 }));
    const replies = await Promise.all(range(60).map((turn) => servers[turn % 2].book(id)));
    const booked = replies.flatMap(({ status, request }) => (status === 201 ? request.id : []));
    expect([booked.length, replies.filter(({ status }) => status === 409).length]).toEqual([20, 40]);
    await expectBooksToBalance(site, booked);

    // The limit on an idle transaction holds inside one, and is not left on a shared connection.
    const { db } = (await site.installation.start({ runJobs: false, env: pooled })).context;
    const limit = async (on) => (await sql`show idle_in_transaction_session_timeout`.execute(on)).rows[0];
    expect([await db.transaction().execute(limit), await limit(db)].flatMap(Object.values)).toEqual([
      '20s',
      '0',
    ]);

    const env = { ...site.installation.env, ...pooled };
    const file = join(env.DATA_DIR, 'backup');
    expect(await runCommand(['backup', file], env)).toMatchObject({ status: 0 });
    expect((await runCommand(['restore', file, '--replace'], env)).stderr).toContain('stop it first');
    expect(servers.flatMap(({ output }) => output).join()).not.toContain('"level":50');
  },
);
