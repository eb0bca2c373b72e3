import { execFileSync } from 'node:child_process';
import { appendFileSync, chmodSync, mkdtempSync, readdirSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { startMailServer } from '@cpr/service/platform/mail/testing';
import { startPostgres } from '@cpr/service/testing/postgres';
import { runCommand } from '@cpr/service/testing/processes';
import { databases } from '@cpr/service/testing/vitest';
import { expect, onTestFinished, test } from 'vitest';
import { expectBooksToBalance, expectEmergencyPathServed, openSite } from './support/site';

/** A real file system, small enough to fill. */
function smallDisk() {
  const folder = mkdtempSync(join(tmpdir(), 'cpr-disk-'));
  execFileSync('mount', ['-t', 'tmpfs', '-o', 'size=128m', 'small', folder]);
  chmodSync(folder, 0o777);
  onTestFinished(() => {
    execFileSync('umount', ['--lazy', folder]);
    rmSync(folder, { recursive: true });
  });
  const ballast = join(folder, 'ballast');
  return {
    folder,
    fill: () => expect(() => appendFileSync(ballast, Buffer.alloc(128 * 2 ** 20))).toThrow('ENOSPC'),
    free: () => rmSync(ballast),
  };
}

test.each(databases)(
  'the disk under %s fills: a clear error, recovery without a restart, and no mail lost',
  async (database) => {
    const disk = smallDisk();
    const mail = await startMailServer();
    onTestFinished(mail.stop);
    const postgres =
      database === 'PostgreSQL' ? await startPostgres({ durable: true, under: disk.folder }) : undefined;
    onTestFinished(() => postgres?.remove());
    const site = await openSite({
      postgresUrl: postgres?.url,
      env: { DATA_DIR: join(disk.folder, 'data'), SMTP_URL: mail.url },
    });
    const server = await site.serve();
    const { id } = await site.use((context) => addSession(context, { capacity: 200 }));
    await expectEmergencyPathServed(server);
    const booked = [(await server.book(id)).request.id];

    disk.fill();
    // The pages that the database already has last for a few more.
    let reply;
    while ((reply = await server.book(id)).status === 201) booked.push(reply.request.id);
    expect(reply).toMatchObject({ status: 503, code: 'storage-full' });
    await expectEmergencyPathServed(server);
    expect((await server.call(`/api/sessions/${id}`)).status).toBe(200);
    const backup = await runCommand(['backup', join(disk.folder, 'backup')], site.installation.env);
    expect(backup).toMatchObject({ status: 1, stderr: expect.stringContaining('The disk is full') });
    expect(readdirSync(disk.folder).filter((name) => name.startsWith('backup'))).toEqual([]);

    disk.free();
    expect(await server.book(id, reply.request)).toMatchObject({ status: 201 });
    const bookings = await expectBooksToBalance(site, [...booked, reply.request.id]);
    expect(bookings).toHaveLength(booked.length + 1);
    await expect.poll(() => new Set(mail.received.map(({ to }) => to.text)).size).toBe(bookings.length);
  },
);
