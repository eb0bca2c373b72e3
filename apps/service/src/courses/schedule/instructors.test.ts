import { HOUR, iso, WEEK } from '@cpr/core/time';
import { describe, expect, test } from 'vitest';
import { databases } from '../../testing/vitest';
import { fullService } from '../bookings/test-service';
import { addSession, sessionDetails } from '../sessions/testing';

const START = Date.parse('2030-03-12T19:00+08:00');

describe.each(databases)('instructors on %s', (database) => {
  test('are assigned in the form, warned of a clash in any week, and see their own classes', async () => {
    const { app, context, db, clerk, read } = await fullService(database);
    const { id: me, name } = clerk.member;
    await addSession(context, { startsAt: START });
    const { id } = await addSession(context, { startsAt: START });
    await clerk.put(`/sessions/${id}`, { ...(await read(`/sessions/${id}`)), instructors: [me] });
    expect((await read('/sessions?show=mine')).data).toMatchObject([{ id, instructors: [me] }]);
    expect(await read('/week?from=2030-03-11')).toHaveLength(2);
    expect((await app.inject('/api/sessions')).body).not.toContain(me);
    const { changes } = await db
      .selectFrom('auditLog')
      .select('changes')
      .where('recordId', '=', id)
      .executeTakeFirst();
    expect(JSON.parse(changes)).toEqual([{ field: 'instructors', from: '', to: name }]);

    const clashes = (start, more = '') =>
      read(`/clashes?startsAt=${iso(start)}&endsAt=${iso(start + HOUR)}&instructors=${me}${more}`);
    expect(await clashes(START - WEEK + HOUR / 2, '&weeks=2')).toMatchObject([
      { instructorId: me, other: { id } },
    ]);
    expect([
      await clashes(START - WEEK),
      await clashes(START + HOUR),
      await clashes(START, `&except=${id}`),
    ]).toEqual([[], [], []]);
  });

  test('are assigned by an import, which warns of clashes and strangers, and come back from an export', async () => {
    const { context, clerk, read } = await fullService(database);
    const { id: me, name, email } = clerk.member;
    const { id } = await addSession(context, { startsAt: START, instructors: [me] });
    const upload = async (text) =>
      (
        await clerk.post('/imports/sessions', Buffer.from(text), {
          'content-type': 'application/octet-stream',
        })
      ).json();
    const rows = [
      { ...sessionDetails(0, { id: 'same-time', startsAt: START, language: 'Malay' }), instructor: email },
      {
        ...sessionDetails(0, { id: 'later', startsAt: START + WEEK }),
        instructor: `${name.toUpperCase()}, Outside Trainer`,
      },
    ];
    const preview = await upload(JSON.stringify(rows));
    expect(await read(`/imports/sessions/${preview.id}/entries?outcome=added`)).toMatchObject([
      { note: expect.stringContaining(`Clash: ${name} also teaches the session at Test Community Club`) },
      { note: expect.stringContaining('"Outside Trainer" is not one person on the staff') },
    ]);
    await clerk.post(`/imports/sessions/${preview.id}/apply`, {});
    expect((await read('/sessions?show=mine')).data.map((session) => session.id).sort()).toEqual(
      [id, 'later', 'same-time'].sort(),
    );
    for (const format of ['csv', 'json']) {
      expect((await upload((await clerk.get(`/exports/sessions.${format}`)).body)).counts).toEqual({
        unchanged: 3,
      });
    }
  });
});
