import { readdir, readFile, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { forgetPastLearners } from '../../courses/bookings/forget';
import { bookingMail } from '../../courses/messages/mail';
import { bookingRequest } from '../../courses/bookings/testing';
import { addSession } from '../../courses/sessions/testing';
import { hashDeviceId } from '../../devices/device-hash';
import { deliver } from '../outbox/delivery';
import { registerTestDevice, testToken } from '../../devices/push/testing';
import { tidyJob } from '../../devices/push/tidy';
import { signedIn, TEST_PASSWORD } from '../../staff/testing';
import { readEverything } from '../../testing/read-everything';
import { databases, testService } from '../../testing/vitest';
import { emptyJournal } from '.';

const person = { fullName: 'Findable Learner', mobile: '98765432', email: 'findable@example.com' };
const caller = { fullName: 'Findable Caller', mobile: '68765432', email: 'findable2@example.com' };

/** One learner books in the app and another by telephone, and staff look them up and cancel one. */
async function withLearners(database) {
  const clock = { now: Date.now() };
  const env = { LOG_LEVEL: 'debug', METRICS_PORT: '0' };
  const service = await testService(database, { now: () => clock.now, env });
  const { app, context } = service;
  const { id } = await addSession(context);
  const body = bookingRequest(id, person);
  const booking = (await app.inject({ method: 'POST', url: '/api/bookings', body })).json();
  await registerTestDevice(app, 'findable', { deviceId: body.deviceId, news: false });
  const staff = await signedIn(service);
  for (const reply of [
    await app.inject(`/api/bookings?deviceId=${body.deviceId}`),
    await app.inject(booking.calendar.icsPath),
    await staff.post(`/sessions/${id}/bookings`, {
      ...caller,
      ageBand: '40to59',
      consent: true,
      language: 'en',
    }),
    await staff.get('/bookings?q=Findable'),
    await staff.post(`/bookings/${booking.id}/cancel`, { version: 1 }),
  ]) {
    expect(reply.statusCode, reply.body).toBeLessThan(300);
  }
  await app.inject(`/api/unknown/${body.deviceId}`);
  await deliver(context, bookingMail);
  const details = [
    ...Object.values(person),
    ...Object.values(caller),
    body.deviceId,
    hashDeviceId(body.deviceId),
    testToken('findable'),
  ];
  const secrets = [
    booking.calendar.icsPath.split('/')[3],
    TEST_PASSWORD,
    staff.member.email,
    ...Object.values(staff.cookies),
  ];
  return { ...service, clock, details, secrets };
}

async function listFiles({ settings: { DATA_DIR } }) {
  const entries = await readdir(DATA_DIR, { recursive: true, withFileTypes: true });
  return entries.filter((entry) => entry.isFile()).map(({ parentPath, name }) => join(parentPath, name));
}

const foundIn = (text, wanted) => wanted.filter((detail) => text.includes(detail));

describe.each(databases)('privacy on %s', (database) => {
  test('logs and metrics name routes, and no person, device or token', async () => {
    const { logs, metricsAddress, details, secrets } = await withLearners(database);
    const metrics = await (await fetch(metricsAddress)).text();
    expect(logs.map((line) => JSON.parse(line))).toContainEqual(
      expect.objectContaining({ method: 'PUT', route: '/api/devices/:deviceId/push', status: 204 }),
    );
    expect(metrics).toContain('route="/api/calendar/:token/cpr-course.ics"');
    expect(foundIn(logs.join() + metrics, [...details, ...secrets])).toEqual([]);
  });

  test('files are private, and once the time is up no table or file holds anything of a learner', async () => {
    const { context, clock, details } = await withLearners(database);
    async function stored() {
      const tables = JSON.stringify(await readEverything(context.db));
      const files = await Promise.all((await listFiles(context)).map((file) => readFile(file, 'latin1')));
      return tables + files.join();
    }
    expect(foundIn(await stored(), details)).toContain(person.fullName);
    for (const file of await listFiles(context)) expect((await stat(file)).mode & 0o077, file).toBe(0);

    clock.now += (context.settings.RETENTION_DAYS + 8) * DAY;
    await forgetPastLearners(context);
    await tidyJob(['none']).run(context);
    await emptyJournal.run(context);
    expect(foundIn(await stored(), details)).toEqual([]);
  });
});
