import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { appendFileSync, chmodSync, mkdtempSync, readdirSync, rmSync, statfsSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { startMailServer } from '@cpr/service/platform/mail/testing';
import { testVideo } from '@cpr/service/staff/uploads/test-files';
import { startPostgres } from '@cpr/service/testing/postgres';
import { runCommand } from '@cpr/service/testing/processes';
import { databases } from '@cpr/service/testing/vitest';
import { expect, onTestFinished, test } from 'vitest';
import {
  expectBooksToBalance,
  expectEmergencyPathServed,
  expectRescueCopiesSaved,
  openSite,
  staffHeaders,
} from './support/site';
import { sized } from './support/size';

/** A real file system, small enough to fill. */
function smallDisk(megabytes = 128) {
  const folder = mkdtempSync(join(tmpdir(), 'cpr-disk-'));
  execFileSync('mount', ['-t', 'tmpfs', '-o', `size=${megabytes}m`, 'small', folder]);
  chmodSync(folder, 0o777);
  onTestFinished(() => {
    execFileSync('umount', ['--lazy', folder]);
    rmSync(folder, { recursive: true });
  });
  const ballast = join(folder, 'ballast');
  return {
    folder,
    freeMb: () => (statfsSync(folder).bavail * statfsSync(folder).bsize) / 1e6,
    fill: () => expect(() => appendFileSync(ballast, Buffer.alloc(megabytes * 2 ** 20))).toThrow('ENOSPC'),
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
    expect((await server.call('/api/ready')).status).toBe(503);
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

/** A video that plays, padded with a box that players skip. */
async function videoOf(megabytes) {
  const padding = randomBytes(megabytes * 1e6);
  padding.writeUInt32BE(padding.length);
  padding.write('free', 4);
  return Buffer.concat([await testVideo(), padding]);
}

test.each(sized({ quick: ['SQLite'], full: databases }))(
  'a video too large for the disk under %s is refused, and leaves the room',
  async (database) => {
    const disk = smallDisk();
    const postgres = database === 'PostgreSQL' ? await startPostgres({ under: disk.folder }) : undefined;
    onTestFinished(() => postgres?.remove());
    const site = await openSite({ postgresUrl: postgres?.url, env: { DATA_DIR: join(disk.folder, 'data') } });
    const headers = { ...(await staffHeaders(site)), 'content-type': 'application/octet-stream' };
    const server = await site.serve();
    const { id } = await site.use(addSession);
    const upload = async (body) => server.call('/api/staff/uploads/video', { method: 'POST', headers, body });

    const before = disk.freeMb();
    expect(await (await upload(await videoOf(150))).json()).toMatchObject({
      status: 503,
      code: 'storage-full',
    });
    expect(disk.freeMb()).toBeGreaterThan(before - 10);
    expect(await server.book(id)).toMatchObject({ status: 201 });
    expect((await upload(await videoOf(5))).status).toBe(200);
    // This one would fit, but for the room that is kept for bookings.
    expect((await upload(await videoOf(70))).status).toBe(503);
  },
);

test.each(sized({ quick: ['SIGTERM'], full: ['SIGTERM', 'SIGKILL'] }))(
  'a start on a full disk after %s serves the rescue, and all the rest once there is room',
  async (signal) => {
    const disk = smallDisk(32);
    const site = await openSite({ env: { DATA_DIR: join(disk.folder, 'data') } });
    const earlier = await site.serve();
    const { id } = await site.use(addSession);
    await expectRescueCopiesSaved(site);
    await earlier.stop(signal);

    disk.fill();
    const server = await site.serve();
    await expectEmergencyPathServed(server);
    expect((await server.call('/api/ready')).status).toBe(503);

    disk.free();
    await expect.poll(async () => (await server.book(id)).status).toBe(201);
    expect((await server.call('/api/ready')).status).toBe(200);
  },
);
