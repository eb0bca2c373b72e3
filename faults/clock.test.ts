import { setTimeout as sleep } from 'node:timers/promises';
import { DAY } from '@cpr/core/time';
import { saveTestArticle } from '@cpr/service/content/news/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { fillEveryTable } from '@cpr/service/testing/fill-every-table';
import { readEverything } from '@cpr/service/testing/read-everything';
import { databases } from '@cpr/service/testing/vitest';
import { omit } from 'es-toolkit';
import { expect, test } from 'vitest';
import { openSite, sharedServerFor } from './support/site';
import { isFullSize, sized } from './support/size';

/** For a process whose clock is out by this much. */
const clockOutBy = (ms) => ({
  NODE_OPTIONS: `--import=data:text/javascript,${encodeURIComponent(
    `const { now } = Date; Date.now = () => now() + ${ms};`,
  )}`,
});

/** Work in hand and counters, which any start changes. */
const PASSING = [
  'outbox',
  'pushTickets',
  'pushPace',
  'announcements',
  'rateLimits',
  'revisions',
  'trustedClock',
];

test.each(sized({ quick: ['SQLite'], full: databases }))(
  'a start with the clock a year ahead changes nothing that is kept on %s',
  async (database) => {
    const site = await openSite({ postgresUrl: sharedServerFor(database) });
    const seeding = await site.installation.start({ runJobs: false });
    await fillEveryTable(seeding);
    await saveTestArticle(seeding.context, {
      status: 'scheduled',
      publishedAt: new Date(Date.now() + DAY).toISOString(),
    });
    await seeding.stop();
    const sound = await site.serve();
    await sound.book((await site.use(addSession)).id);
    await sleep(2000);
    await sound.stop();
    const kept = async () => omit(await site.use(({ db }) => readEverything(db)), PASSING);
    const before = await kept();

    const misled = await site.serve(clockOutBy(365 * DAY));
    await sleep(4000);
    await misled.stop();
    expect(await kept()).toEqual(before);
    expect(misled.output.join()).toContain('The clock has jumped ahead');
  },
);

test.runIf(isFullSize)(
  'a limit that was reached while the clock was a day ahead ends once the clock is right',
  async () => {
    const site = await openSite({ env: { BOOKINGS_PER_MINUTE: '1' } });
    const misled = await site.serve(clockOutBy(DAY));
    const { id } = await site.use(addSession);
    expect([(await misled.book(id)).status, (await misled.book(id)).status]).toEqual([201, 429]);
    await misled.stop();
    expect(await (await site.serve()).book(id)).toMatchObject({ status: 201 });
  },
);
