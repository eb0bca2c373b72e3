import { randomBytes } from 'node:crypto';
import { readdir, readFile, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';
import { sql } from 'kysely';
import { describe, expect, test } from 'vitest';
import { addBooking } from '../../courses/bookings/testing';
import { bookingMail } from '../../courses/messages/mail';
import { listSavedMail } from '../mail/mailer';
import { deliver } from '../outbox/delivery';
import { inContext } from '../context';
import { addSession } from '../../courses/sessions/testing';
import { migrationsOf } from '../db/migrate';
import { writeMadeUpSets } from '../../aeds/open-data/testing/made-up-sets';
import { readSettings } from '../settings';
import { signedIn, staffClient } from '../../staff/testing';
import { storeUpload } from '../../staff/uploads/store';
import { modules } from '../../modules';
import { fillEveryTable } from '../../testing/fill-every-table';
import { runCommand } from '../../testing/processes';
import { readEverything } from '../../testing/read-everything';
import { databases, testInstallation } from '../../testing/vitest';
import { readContents } from './contents';
import { backUp, restore } from './transfers';

const migrations = migrationsOf(modules);

async function install(database) {
  const installation = await testInstallation(database);
  const settings = readSettings(installation.env);
  return {
    settings,
    file: join(settings.DATA_DIR, 'backup'),
    start: () => installation.start({ runJobs: false }),
    run: (...args) => runCommand(args, installation.env),
    use: (work) => inContext(settings, ({ db }) => work(db)),
  };
}

async function inUse(database) {
  const site = await install(database);
  await writeMadeUpSets(site.settings.OPEN_DATA_DIR);
  const service = await site.start();
  const { context } = service;
  const session = await addSession(context, { lat: 1.3512345678901234, description: '急救 🫀 "\\\n\u2028' });
  const booking = await addBooking(context, session.id, { fullName: 'தேர்வு Learner' });
  const video = randomBytes(2_500_000);
  const upload = await storeUpload(context, new Blob([video]), 'mp4');
  return { ...site, service, session, booking, video, upload, staff: await signedIn(service) };
}

/** The links in mail and the staff's cookies still work, so the keys came along too. */
async function expectToCarryOn(service, { booking, staff, upload, video, session }) {
  const { app, context } = service;
  expect((await app.inject(booking.calendar.icsPath)).statusCode).toBe(200);
  expect((await staffClient(service, staff.cookies).get('/account')).statusCode).toBe(200);
  expect((await app.inject(upload.url)).rawPayload.equals(video)).toBe(true);
  await addBooking(context, session.id);
  expect((await app.inject(`/api/sessions/${session.id}`)).json().seatsTaken).toBe(2);
}

describe.each(databases)('a backup of %s', (database) => {
  test.each(databases)('made while serving, restores to %s row for row', async (other) => {
    const [source, target] = [await inUse(database), await install(other)];
    await fillEveryTable(source.service);
    expect(await source.run('backup', source.file)).toMatchObject({ status: 0, stderr: '' });
    expect((await stat(source.file)).mode & 0o077).toBe(0);
    expect(await target.run('restore', source.file)).toMatchObject({ status: 0, stderr: '' });
    expect(await target.use(readEverything)).toEqual(await source.use(readEverything));
    await expectToCarryOn(await target.start(), source);
  });

  test('is of one moment, and holds up no booking', async () => {
    const { use, service, session } = await inUse(database);
    const rows = { bookings: [], sessions: [] };
    await use((db) =>
      readContents(db, async ({ batches }) => {
        for await (const batch of batches) {
          rows[batch.table]?.push(...batch.rows);
          if (batch.table === 'sessions') await addBooking(service.context, session.id);
        }
      }),
    );
    expect(rows).toMatchObject({ bookings: [{ sessionId: session.id }], sessions: [{ seatsTaken: 1 }] });
  });

  test('overwrites no file, no running service, and no installation unless told to', async () => {
    const { settings, file, service, session, use } = await inUse(database);
    await backUp(settings, file);
    const saved = await use(readEverything);
    await expect(backUp(settings, file)).rejects.toThrow('exists already');
    await addBooking(service.context, session.id);
    const later = await use(readEverything);

    await expect(restore(settings, file, { migrations, replace: true })).rejects.toThrow('stop it first');
    await service.stop();
    await expect(restore(settings, file, { migrations })).rejects.toThrow('add --replace');
    expect(await use(readEverything)).toEqual(later);
    await restore(settings, file, { migrations, replace: true });
    expect(await use(readEverything)).toEqual(saved);
  });

  test('takes with it the saved mail of bookings that it lacks, and no other', async () => {
    const { settings, file, service, session, booking } = await inUse(database);
    await backUp(settings, file);
    await addBooking(service.context, session.id);
    await deliver(service.context, bookingMail);
    await service.stop();
    expect(await listSavedMail(settings)).toHaveLength(2);
    await restore(settings, file, { migrations, replace: true });
    expect(await listSavedMail(settings)).toEqual([booking.id]);
  });

  test("is not restored over another program's tables", async () => {
    const [{ settings, file }, other] = [await inUse(database), await install(database)];
    await backUp(settings, file);
    await other.use((db) => sql`create table payroll (id text)`.execute(db));
    await expect(restore(other.settings, file, { migrations, replace: true })).rejects.toThrow(
      'another program',
    );
  });

  test('that is damaged, cut short or newer is refused, and nothing changes', async () => {
    const { settings, file, service, use } = await inUse(database);
    await backUp(settings, file);
    await service.stop();
    const before = await use(readEverything);
    const good = await readFile(file);
    const edited = (from, to) => gzipSync(gunzipSync(good).toString().replace(from, to), { level: 1 });

    for (const [bytes, message] of [
      [Buffer.alloc(0), 'damaged'],
      [Buffer.from('id,name\n'), 'damaged'],
      [good.subarray(0, good.length / 2), 'damaged'],
      [good.subarray(0, -1), 'damaged'],
      [good.map((byte, index) => (index === good.length >> 1 ? byte ^ 1 : byte)), 'damaged'],
      [edited(/\{"rowCount.*\n/, ''), 'damaged'],
      [edited('"version":1', '"version":2'), 'newer release'],
      [edited('"migrations":[', '"migrations":["9999-future",'), 'newer release'],
      // Whole as a file, so it fails only after the old tables have been dropped.
      [edited('"table":"uploads"', '"table":"missing"'), 'missing'],
    ]) {
      await writeFile(file, bytes);
      await expect(restore(settings, file, { migrations, replace: true })).rejects.toThrow(message);
    }
    await expect(restore(settings, `${file}-2`, { migrations })).rejects.toThrow('cannot be read (ENOENT)');
    expect(await use(readEverything)).toEqual(before);
  });

  test('from an earlier release is migrated with its rows in place', async () => {
    const [{ settings, file, booking }, target] = [await inUse(database), await install(database)];
    await backUp(settings, file);
    const up = (db) => sql`create table codes as select "refCode" from bookings`.execute(db);
    await restore(target.settings, file, { migrations: { ...migrations, '9000-next': { up } } });
    expect(await target.use((db) => db.selectFrom('codes').selectAll().execute())).toEqual([
      { refCode: booking.refCode },
    ]);
  });

  test('is refused where there is no installation', async () => {
    const { settings, file } = await install(database);
    await expect(backUp(settings, file)).rejects.toThrow('no installation');
    expect(await readdir(settings.DATA_DIR)).toEqual([]);
  });
});

test.runIf(databases.includes('PostgreSQL'))(
  'one command moves a stopped installation to PostgreSQL',
  async () => {
    const [source, target] = [await inUse('SQLite'), await install('PostgreSQL')];
    await fillEveryTable(source.service);
    const move = () =>
      runCommand(['move-to-postgres'], {
        DATA_DIR: source.settings.DATA_DIR,
        DATABASE_URL: target.settings.DATABASE_URL,
      });
    expect((await move()).stderr).toContain('stop it first');
    await source.service.stop();
    expect(await move()).toMatchObject({ status: 0, stderr: '' });
    expect(await target.use(readEverything)).toEqual(await source.use(readEverything));
    expect((await move()).stderr).toContain('add --replace');
    await expectToCarryOn(await target.start(), source);
  },
);
