import { join } from 'node:path';
import { SESSIONS_PER_REPLY } from '@cpr/core/courses/pages';
import { sessionListSchema } from '@cpr/core/courses/session';
import { DAY, HOUR } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { bookingService } from '../bookings/test-service';
import { addBooking } from '../bookings/testing';
import { readCommunityClubs } from '../../aeds/open-data/folder';
import { replaceFile } from '../../platform/replace-file';
import { signedIn } from '../../staff/testing';
import { realDataDir } from '../../testing/real-data';
import { databases, testInstallation } from '../../testing/vitest';
import { keepSamplesAhead } from '../schedule/samples';
import { addSession, addSessions, sessionDetails } from './testing';

const list = async (app, query = '') =>
  sessionListSchema.parse((await app.inject(`/api/sessions${query}`)).json());
const ids = async (app, query) => (await list(app, query)).map(({ id }) => id);

describe.each(databases)('the session list on %s', (database) => {
  test("is soonest first, and filtered by area and by Singapore's days", async () => {
    const { app, context } = await bookingService(database);
    await addSession(context, { id: 'late', startsAt: '2030-03-05T23:59:00+08:00' });
    await addSession(context, { id: 'early', startsAt: '2030-03-05T00:00:00+08:00', area: 'Bedok' });
    await addSession(context, { id: 'next', startsAt: '2030-03-06T00:00:00+08:00' });
    await addSession(context, { id: 'past', startsAt: '2030-02-01T10:00:00+08:00' });

    expect(await ids(app, '?from=&to=&area=')).toEqual(['early', 'late', 'next']);
    expect(await ids(app, '?from=2030-03-05&to=2030-03-05')).toEqual(['early', 'late']);
    expect(await ids(app, '?from=2030-01-01T00:00:00Z&to=2030-03-04T16:00:00Z')).toEqual(['past', 'early']);
    expect(await ids(app, '?area=bedok')).toEqual(['early']);
    expect(await ids(app, '?to=2030-03-05T00:00:00+08:00')).toEqual(['early']);
    await addSession(context, { id: 'accent', area: 'Île' });
    expect(await ids(app, `?area=${encodeURIComponent('Île')}`)).toEqual(['accent']);
    for (const bad of ['from=tomorrow', 'to=2030-02-30', 'area=%00']) {
      expect((await app.inject(`/api/sessions?${bad}`)).statusCode).toBe(422);
    }
  });

  test('answers 304 until a seat is taken, and drops a session as it begins', async () => {
    const { app, context, clock } = await bookingService(database);
    const { id } = await addSession(context, { startsAt: clock.now + HOUR });
    const headers = { 'if-none-match': (await app.inject('/api/sessions')).headers.etag };
    expect((await app.inject({ url: '/api/sessions', headers })).statusCode).toBe(304);
    await addBooking(context, id);
    expect((await app.inject({ url: '/api/sessions', headers })).json()).toMatchObject([{ seatsTaken: 1 }]);
    clock.now += HOUR;
    expect(await list(app)).toEqual([]);
  });

  test('a long list goes on at its Link header, with none lost or repeated', async () => {
    const { app, context, clock } = await bookingService(database);
    const sessions = range(SESSIONS_PER_REPLY + 5).map(() => sessionDetails(clock.now));
    await addSessions(context, sessions);
    const first = await app.inject('/api/sessions');
    const second = await app.inject(/<(.+)>; rel="next"/.exec(first.headers.link)[1]);
    expect(second.headers.link).toBeUndefined();
    const sorted = (all) => all.map(({ id }) => id).sort();
    expect(sorted([...first.json(), ...second.json()])).toEqual(sorted(sessions));
  });
});

describe.each(databases)('samples on %s', (database) => {
  test('stay weeks ahead, say what they are, and are hidden without --demo', async () => {
    const installation = await testInstallation(database);
    let time = Date.parse('2030-03-01T02:00:00Z');
    const options = { runJobs: false, now: () => time };
    const { app, context } = await installation.start({ ...options, demo: true });
    time += 20 * DAY;
    await keepSamplesAhead(context);
    const samples = await list(app);

    expect(samples.every(({ sample, venueName }) => sample && venueName.startsWith('Made-up'))).toBe(true);
    expect(new Set(samples.map(({ language }) => language)).size).toBe(4);
    expect(Date.parse(samples.at(-1).startsAt)).toBeGreaterThan(time + 40 * DAY);
    const nearlyFull = samples.find(({ capacity, seatsTaken }) => capacity - seatsTaken === 1);
    const booking = await addBooking(context, nearlyFull.id);
    expect(booking.session.status).toBe('full');
    expect(booking.calendar).toMatchObject({
      title: '[Sample] Hands-on CPR and AED',
      notes: expect.stringContaining('not a real course'),
    });

    const real = await installation.start(options);
    expect(await list(real.app)).toEqual([]);
    expect((await real.app.inject(`/api/sessions/${nearlyFull.id}`)).statusCode).toBe(404);
    expect((await real.app.inject(`/api/bookings?deviceId=${booking.deviceId}`)).json()).toEqual([]);
    await expect(addBooking(real.context, samples[0].id)).rejects.toMatchObject({
      code: 'session-not-found',
    });
  });

  test('a damaged list of clubs stops neither the start nor the choice of venues', async () => {
    const installation = await testInstallation(database);
    await replaceFile(join(installation.env.OPEN_DATA_DIR, 'community-clubs.geojson'), '{"features": [');
    const service = await installation.start({ runJobs: false, demo: true });
    expect(service.logs.join()).toContain('community-clubs.geojson');
    expect((await list(service.app))[0].venueName).toMatch(/^Made-up/);
    await addSession(service.context);
    const venues = await (await signedIn(service)).get('/venues');
    expect(venues.json()).toMatchObject([{ venueName: 'Test Community Club' }]);
  });

  test.runIf(realDataDir)('move to real community clubs once those are known', async () => {
    const { app, context } = await (await testInstallation(database)).start({ runJobs: false, demo: true });
    await keepSamplesAhead({ ...context, settings: { ...context.settings, OPEN_DATA_DIR: realDataDir } });
    const clubs = (await readCommunityClubs(realDataDir)).map(({ name }) => name);
    const venues = new Set((await list(app)).map(({ venueName }) => venueName));
    expect(clubs).toEqual(expect.arrayContaining([...venues]));
    expect(venues.size).toBeGreaterThan(30);
  });
});
