import { readdirSync, readFileSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { shippedArticles } from '@cpr/content/articles';
import { omit, zipObject } from 'es-toolkit';
import { sql } from 'kysely';
import { URI } from 'otpauth';
import { describe, expect, onTestFinished, test } from 'vitest';
import { bookingMail } from '../courses/messages/mail';
import { inContext } from '../platform/context';
import { inOrder, migrationsOf } from '../platform/db/migrate';
import { deliver } from '../platform/outbox/delivery';
import { startMailServer } from '../platform/mail/testing';
import { restore } from '../platform/backups/transfers';
import { readSettings } from '../platform/settings';
import { translateInto } from '../platform/translate';
import { staffClient } from '../staff/testing';
import { modules } from '../modules';
import { databases, testInstallation } from '../testing/vitest';
import { schemaOf } from './migration-sql';

const migrations = migrationsOf(modules);
const LEARNERS_REPORT = 'Now by the gate';

/** Read with none of the product's code, which could drift along with what it checks. */
function readRelease(version) {
  const read = (name) => readFileSync(join(import.meta.dirname, version, name), 'utf8');
  const backup = read('backup.jsonl');
  const [header, ...lines] = backup.trim().split('\n').map(JSON.parse);
  const stored = (value) => (value?.base64 ? Buffer.from(value.base64, 'base64') : value);
  const tables = lines.slice(0, -1).map(({ table, columns, rows }) => ({
    table,
    rows: rows.map((values) => zipObject(columns, values.map(stored))),
  }));
  return { version, backup, header, tables, schema: read('schema.sql'), ...JSON.parse(read('held.json')) };
}

const releases = readdirSync(import.meta.dirname)
  .filter((name) => /^\d/.test(name))
  .map(readRelease);

const arrivals = {
  database: (settings, { schema, header, tables }) =>
    inContext(settings, async ({ db }) => {
      await sql`create table "appliedMigrations" ("name" text primary key)`.execute(db);
      for (const statement of schema.split(';\n').filter(Boolean)) await sql.raw(statement).execute(db);
      const ledger = { table: 'appliedMigrations', rows: header.migrations.map((name) => ({ name })) };
      for (const { table, rows } of [ledger, ...tables]) await db.insertInto(table).values(rows).execute();
    }),
  async backup(settings, { backup }) {
    const file = join(settings.DATA_DIR, 'backup.gz');
    await writeFile(file, gzipSync(backup));
    await restore(settings, file, { migrations });
  },
};

const shippedIds = shippedArticles(translateInto('en')).map(({ id }) => id);

/** The words of an article that came with the product, and that staff never edited, are each release's own. */
const whatUsersStored = (table, row) =>
  table === 'articles' && row.version === 1 && shippedIds.includes(row.id)
    ? omit(row, ['title', 'summary', 'body', 'updatedAt'])
    : row;

async function expectEveryRow({ context: { db } }, { tables }) {
  // A start raises revisions.
  for (const { table, rows } of tables.filter(({ table }) => table !== 'revisions')) {
    expect(await db.selectFrom(table).selectAll().execute(), table).toEqual(
      expect.arrayContaining(rows.map((row) => expect.objectContaining(whatUsersStored(table, row)))),
    );
  }
}

async function expectPublicContent({ app }) {
  const read = async (path) => (await app.inject(`/api${path}`)).json();
  expect(await read('/config')).toMatchObject({ number: '112' });
  expect(await read('/aeds')).toMatchObject([
    { id: '098001-001', placement: 'Corrected by staff', isPublic24h: true },
    { postalCode: '560123', approximate: true },
    { id: '569001-001', name: 'Sample Plaza' },
  ]);
  expect(await read('/sessions')).toMatchObject([
    { title: '急救 🫀', seatsTaken: 1 },
    { title: 'Imported course', startsAt: '2099-03-09T11:00:00.000Z', seatsTaken: 1 },
  ]);
  expect((await read('/news?lang=ms')).map(({ title }) => title)).toContain('Rencana sendiri');
  const quiz = (await read('/games')).find(({ kind }) => kind === 'quiz');
  expect(quiz.questions.map(({ prompt }) => prompt)).toContain('Own question?');
  const tutorial = (await read('/tutorials')).find(({ title }) => title === 'Own tutorial');
  expect(tutorial.captions).toEqual([{ from: 0, to: 1.5, text: 'Own caption' }]);
  expect([...(await app.inject(tutorial.videoUrl)).rawPayload]).toEqual([0, 255, 10, 128]);
}

async function expectStaffToCarryOn(service, { administrator: { email, password, totpURI }, aedImportId }) {
  const staff = staffClient(service);
  expect((await staff.post('/sign-in', { email, password })).json()).toEqual({ needsCode: true });
  await staff.post('/sign-in/code', { code: URI.parse(totpURI).generate() });
  const list = async (path) => (await staff.get(path)).json().data;
  expect(await list('/reports')).toMatchObject([{ note: LEARNERS_REPORT }]);
  expect(await list('/imports/aeds/held')).toMatchObject([{ aed: { placement: 'Roof' } }]);
  expect(await list('/audit?recordId=098001-001')).toMatchObject([
    { changes: [{ to: 'Corrected by staff' }] },
  ]);
  expect((await staff.post(`/imports/aeds/${aedImportId}/undo`)).statusCode).toBe(200);
  expect((await service.app.inject('/api/aeds')).json()).toHaveLength(2);
}

async function expectLearnerToCarryOn({ app, context }, { learner }, received) {
  const bookings = async () => (await app.inject(`/api/bookings?deviceId=${learner.deviceId}`)).json();
  expect(await bookings()).toMatchObject([
    { fullName: 'தேர்வு Learner', status: 'confirmed', moved: { fromVenueName: 'Test Community Club' } },
  ]);
  await deliver(context, bookingMail);
  expect(received.map(({ text }) => text.includes(learner.cancelLink))).toEqual([true, true]);
  expect((await app.inject(learner.calendarLink)).body).toContain('Another Test Club');
  await app.inject({ method: 'POST', url: learner.cancelLink });
  expect(await bookings()).toMatchObject([{ status: 'cancelled', session: { seatsTaken: 0 } }]);

  const rowsOf = (table) => context.db.selectFrom(table).selectAll().execute();
  const reportsOfOthers = (await rowsOf('aedReports')).filter(({ note }) => note !== LEARNERS_REPORT);
  await app.inject({ method: 'DELETE', url: `/api/devices/${learner.deviceId}` });
  expect(await bookings()).toEqual([]);
  expect(await rowsOf('aedReports')).toEqual(reportsOfOthers);
  expect(await rowsOf('pushDevices')).toEqual([]);
}

describe.each(releases)('release $version', (release) => {
  test('its migrations are unchanged, and every newer one runs after them', async () => {
    const first = inOrder(migrations).slice(0, release.header.migrations.length);
    expect(await schemaOf(Object.fromEntries(first))).toBe(release.schema);
  });

  describe.each(databases)('on %s', (database) => {
    test.each(Object.keys(arrivals))('its %s opens whole, and everyone carries on', async (arrival) => {
      const mail = await startMailServer();
      onTestFinished(mail.stop);
      const installation = await testInstallation(database, { SMTP_URL: mail.url });
      await arrivals[arrival](readSettings(installation.env), release);
      const now = () => Date.parse(release.header.createdAt);
      const service = await installation.start({ runJobs: false, now });

      await expectEveryRow(service, release);
      await expectPublicContent(service);
      await expectStaffToCarryOn(service, release);
      await expectLearnerToCarryOn(service, release, mail.received);
    });
  });
});
