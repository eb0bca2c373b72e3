import { setTimeout as sleep } from 'node:timers/promises';
import { bookingRequest } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { freePort } from '@cpr/service/testing/free-port';
import { databases } from '@cpr/service/testing/vitest';
import { range } from 'es-toolkit';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { expectBooksToBalance, openSite, sharedServerFor } from './support/site';
import { draw, sized } from './support/size';

const KILLS = sized({ quick: 5, full: 100 });
const CLIENTS = 20;

test.each(databases)(
  `${KILLS} kill -9s under booking load on %s lose nothing that was acknowledged`,
  async (database) => {
    // With mail down, each booking's message must still be in the outbox at the end.
    const env = { SMTP_URL: `smtp://127.0.0.1:${await freePort()}` };
    const site = await openSite({ postgresUrl: sharedServerFor(database), env });
    const [booked, cancelled, unanswered, statuses] = [[], [], [], new Set()];

    for (const delay of draw(fc.noBias(fc.nat(150)), KILLS)) {
      const server = await site.serve();
      // One fills during the round and one does not.
      const sessions = await site.use(async (context) => [
        await addSession(context, { capacity: 10 }),
        await addSession(context, { capacity: 200 }),
      ]);

      async function attempt(request, thenCancel) {
        const reply = await server
          .book(request.sessionId, request)
          .catch(() => void unanswered.push(request));
        if (!reply) return;
        statuses.add(reply.status);
        if (reply.status !== 201) return;
        booked.push(request.id);
        if (!thenCancel) return;
        const path = `/api/bookings/${request.id}?deviceId=${request.deviceId}`;
        if ((await server.call(path, { method: 'DELETE' }).catch(() => undefined))?.ok)
          cancelled.push(request.id);
      }
      // As the app's "Try again" does, with the same id.
      await Promise.all(unanswered.splice(0).map((request) => attempt(request)));
      await attempt(bookingRequest(sessions[0].id));

      let isAlive = true;
      const clients = range(CLIENTS).map(async (client) => {
        for (let turn = client; isAlive; turn++)
          await attempt(bookingRequest(sessions[turn % 2].id), turn % 3 === 0);
      });
      const before = booked.length;
      await expect.poll(() => booked.length, { interval: 5 }).toBeGreaterThan(before);
      await sleep(delay);
      isAlive = false;
      await Promise.all([server.stop('SIGKILL'), ...clients]);
    }

    expect([...statuses].filter((status) => status !== 201 && status !== 409)).toEqual([]);
    const bookings = await expectBooksToBalance(site, booked);
    const live = new Set(bookings.flatMap(({ id, status }) => (status === 'cancelled' ? [] : id)));
    expect(cancelled.filter((id) => live.has(id))).toEqual([]);
    const mail = await site.use(({ db }) =>
      db.selectFrom('outbox').select('about').where('channel', '=', 'mail').execute(),
    );
    expect(new Set(mail.map(({ about }) => about))).toEqual(new Set(bookings.map(({ id }) => id)));
    console.log(
      `${database}: ${booked.length} bookings and ${cancelled.length} cancellations were acknowledged`,
    );
  },
);
