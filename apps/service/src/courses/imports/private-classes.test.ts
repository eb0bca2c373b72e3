import { HOUR } from '@cpr/core/time';
import { range } from 'es-toolkit';
import { readSheet } from 'read-excel-file/node';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { answer, fullService } from '../bookings/test-service';
import { addSession, sessionDetails } from '../sessions/testing';

describe.each(databases)('private classes on %s', (database) => {
  test('one is unlisted, opens only by its link, and stays so when saved by a program that does not know of it', async () => {
    const { app, context, clerk, read, post, join } = await fullService(database);
    const { id, accessKey: key } = await addSession(context, { id: 'school-1', private: true, room: 'Gym' });
    const { room, accessKey: _key, ...older } = await read(`/sessions/${id}`);
    expect((await clerk.put(`/sessions/${id}`, { ...older, capacity: 5 })).json()).toMatchObject({
      room,
      link: `https://cpr.example.com/courses/school-1?key=${key}`,
    });
    for (const query of ['', '?from=2030-01-01', '?area=Bishan'])
      expect((await app.inject(`/api/sessions${query}`)).json()).toEqual([]);
    for (const wrong of ['', key.slice(1)]) {
      expect((await app.inject(`/api/sessions/${id}?key=${wrong}`)).statusCode).toBe(404);
      for (const send of [post, join])
        expect(answer(await send(id, { key: wrong }))).toEqual([404, 'session-not-found']);
    }
    expect((await app.inject(`/api/sessions/${id}?key=${key}`)).headers['cache-control']).toBe('no-store');
    expect((await post(id, { key })).statusCode).toBe(201);
  });

  test("a school books past the limits, from one network with its teacher's number and address", async () => {
    const { context, post, read, newMail } = await fullService(database, { BOOKINGS_PER_MINUTE: '5' });
    const { id, accessKey: key } = await addSession(context, { private: true, capacity: 40 });
    const teacher = { key, mobile: '91234567', email: 'teacher@example.com' };
    const replies = await Promise.all(
      range(40).map((at) => post(id, { ...teacher, fullName: `Pupil ${at}` })),
    );
    expect(new Set(replies.map(({ statusCode }) => statusCode))).toEqual(new Set([201]));
    expect((await read('/overview')).bursts).toEqual([]);
    expect((await newMail()).length).toBeLessThan(10);
    expect((await post((await addSession(context)).id, teacher)).statusCode).toBe(201);
  });

  test('a list of names is booked once, all or none, and the organiser sees no way to reach anyone', async () => {
    const { context, clerk, post, clock, read } = await fullService(database);
    const { id, accessKey: key } = await addSession(context, {
      private: true,
      capacity: 4,
      startsAt: clock.now + HOUR,
    });
    const path = `/sessions/${id}`;
    await post(id, { key, fullName: 'Test Linked', mobile: '91234567' });
    const file = Buffer.from(
      'No.,Student name,Age,Phone\n1,Tan Wei,15,98765432\n2,Tan Wei,,\n3,TEST LINKED,16,\n4,,15,\n5,=陈小明,old,\n',
    );
    const preview = (
      await clerk.post(`${path}/names/preview`, file, { 'content-type': 'application/octet-stream' })
    ).json();
    expect(preview).toMatchObject({
      people: [
        { fullName: 'Tan Wei', ageBand: 'under18' },
        { fullName: 'Tan Wei' },
        { fullName: 'TEST LINKED' },
      ],
      ...{ known: 1, faults: [{ row: 5 }, { row: 6 }], ignoredColumns: ['No.', 'Phone'] },
    });
    const tooMany = { people: [...preview.people, { fullName: 'One More' }, { fullName: 'Two More' }] };
    expect(answer(await clerk.post(`${path}/names`, tooMany))).toEqual([409, 'session-full']);
    for (const added of [2, 0])
      expect((await clerk.post(`${path}/names`, preview)).json()).toEqual({ added });

    const { entries } = await read(`${path}/roster`);
    await clerk.post(`/bookings/${entries[2].id}/attendance`, { version: 1, status: 'attended' });
    const sheet = await readSheet((await clerk.get(`${path}/attendance.xlsx`)).rawPayload);
    expect(sheet.map((row) => row.slice(0, 2).join())).toEqual([
      'Name,Attendance',
      'Tan Wei,Not marked',
      'Tan Wei,Not marked',
      'Test Linked,Attended',
    ]);
    expect(sheet.join()).not.toMatch(/91234567|@/);
  });

  test('its room, audience and privacy go through an export and an import unchanged', async () => {
    const { clerk, clock, read } = await fullService(database);
    const details = sessionDetails(clock.now, { private: true, room: 'Gym', audience: 'Secondary 2' });
    const { id, accessKey: key } = (await clerk.post('/sessions', details)).json();
    const upload = async (file) =>
      (await clerk.post('/imports/sessions', file, { 'content-type': 'application/octet-stream' })).json();
    const exported = (await clerk.get('/exports/sessions.csv')).body;
    expect(exported).not.toContain(key);
    expect((await upload(Buffer.from(exported))).counts).toEqual({ unchanged: 1 });
    await clerk.post(
      `/imports/sessions/${(await upload(Buffer.from(`Session ID,Room\n${id},Hall`))).id}/apply`,
      {},
    );
    expect(await read(`/sessions/${id}`)).toMatchObject({
      accessKey: key,
      room: 'Hall',
      audience: 'Secondary 2',
    });
  });

  test('undoing an import that made it public brings back the same link', async () => {
    const { clerk, clock, read } = await fullService(database);
    const { id, accessKey } = (
      await clerk.post('/sessions', sessionDetails(clock.now, { private: true }))
    ).json();
    const file = Buffer.from(`Session ID,Private
${id},No`);
    const preview = await clerk.post('/imports/sessions', file, {
      'content-type': 'application/octet-stream',
    });
    await clerk.post(`/imports/sessions/${preview.json().id}/apply`, {});
    expect((await read(`/sessions/${id}`)).accessKey).toBeUndefined();
    await clerk.post(`/imports/sessions/${preview.json().id}/undo`);
    expect(await read(`/sessions/${id}`)).toMatchObject({ accessKey });
  });
});
