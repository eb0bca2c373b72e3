import { bookingRequest } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { startMailServer } from '@cpr/service/platform/mail/testing';
import { databases } from '@cpr/service/testing/vitest';
import { countBy, range } from 'es-toolkit';
import { describe, expect, onTestFinished, test } from 'vitest';
import { expectBooksToBalance, openSite, sharedServerFor, staffHeaders } from './support/site';

/** A service under its default limits. Every request comes from this machine's one address. */
async function openSiteWithMail(database) {
  const mail = await startMailServer();
  onTestFinished(mail.stop);
  const site = await openSite({
    postgresUrl: sharedServerFor(database),
    env: { SMTP_URL: mail.url, BOOKINGS_PER_MINUTE: undefined },
  });
  const headers = await staffHeaders(site);
  const server = await site.serve();
  const asStaff = async (path, method = 'GET') =>
    (await server.call(`/api/staff${path}`, { method, headers })).json();
  const waitingMail = () =>
    site.use(({ db }) => db.selectFrom('outbox').select('id').where('channel', '=', 'mail').execute());
  return {
    site,
    server,
    mail,
    asStaff,
    allMailSent: () => expect.poll(waitingMail, { timeout: 40_000 }).toEqual([]),
  };
}

const outcomes = (replies) => countBy(replies, ({ status, code }) => code ?? status);

describe.each(databases)('one careless client on %s', (database) => {
  test('cannot take every seat, and what it took is cancelled in one step, while a school on its network still books', async () => {
    const { site, server, asStaff } = await openSiteWithMail(database);
    const courses = await site.use((context) => Promise.all(range(17).map(() => addSession(context))));
    const school = await site.use((context) => addSession(context, { private: true, capacity: 300 }));
    const grabAll = (overrides) =>
      Promise.all(
        range(340).map((turn) => {
          const { id } = courses[turn % courses.length];
          return server.book(id, bookingRequest(id, { fullName: `Test Grabber ${turn}`, ...overrides }));
        }),
      );

    expect(outcomes(await grabAll({ mobile: '91234567' }))).toEqual({ 201: 20, 'too-many-seats': 320 });
    const taken = 20 + outcomes(await grabAll())[201];
    const { bursts } = await asStaff('/overview');
    expect(bursts).toMatchObject([{ seats: taken }]);
    expect(await asStaff(`/bursts/${bursts[0].id}/stop`, 'POST')).toMatchObject({ cancelled: taken });
    expect(outcomes(await grabAll())).toEqual({ 'network-held': 340 });

    const teacher = { key: school.accessKey, mobile: '91234567', email: 'teacher@example.com' };
    const pupils = await Promise.all(
      range(300).map((at) =>
        server.book(school.id, bookingRequest(school.id, { ...teacher, fullName: `Test Pupil ${at}` })),
      ),
    );
    expect(outcomes(pupils)).toEqual({ 201: 300 });
    const bookings = await expectBooksToBalance(
      site,
      pupils.map(({ request }) => request.id),
    );
    expect(bookings.filter(({ status }) => status === 'confirmed')).toHaveLength(300);
  });

  test("cannot mail a stranger much, or in its own words, or use up the stranger's bookings", async () => {
    const { site, server, mail, allMailSent } = await openSiteWithMail(database);
    const { id } = await site.use((context) => addSession(context));
    const email = 'stranger@example.com';
    for (const fullName of [
      'Claim your refund at refund.example.com',
      'Claim your refund at refund.example',
    ]) {
      for (let round = 0; round < 30; round++) {
        const { request } = await server.book(id, bookingRequest(id, { email, fullName }));
        await server.call(`/api/bookings/${request.id}?deviceId=${request.deviceId}`, { method: 'DELETE' });
      }
    }
    await allMailSent();
    expect(mail.received.length).toBeLessThanOrEqual(8);
    expect(mail.received.map(({ text, html }) => text + html).join()).not.toMatch(/refund/i);
    expect((await server.book(id, bookingRequest(id, { email }))).status).toBe(201);
  });
});
