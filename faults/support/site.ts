import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { isSeated } from '@cpr/core/bookings/rules';
import { writeMadeUpMap } from '@cpr/service/aeds/streets/testing/made-up-tiles';
import { bookingRequest } from '@cpr/service/courses/bookings/testing';
import { inContext, type Context } from '@cpr/service/platform/context';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { readSettings } from '@cpr/service/platform/settings';
import { signedIn } from '@cpr/service/staff/testing';
import { createInstallation, type InstallationOptions } from '@cpr/service/testing/installation';
import { serveInProcess } from '@cpr/service/testing/processes';
import { expect, onTestFinished } from 'vitest';

/** Longer than any wait that the service allows itself, so a reply that takes this long is a hang. */
const HANG_MS = 45_000;

export type Site = Awaited<ReturnType<typeof openSite>>;
export type Server = Awaited<ReturnType<Site['serve']>>;

/** An installation with made-up open data, served by processes of the built command. */
export async function openSite({ postgresUrl, env, withMap }: InstallationOptions & { withMap?: boolean }) {
  const installation = await createInstallation({
    postgresUrl,
    env: { BOOKINGS_PER_MINUTE: '1000000', ...env },
  });
  onTestFinished(() => installation.remove());
  const settings = readSettings(installation.env);
  await writeMadeUpSets(settings.OPEN_DATA_DIR);
  if (withMap) await writeMadeUpMap(settings.OPEN_DATA_DIR);

  return {
    installation,
    /** Works on the database directly, through a connection that is closed again. */
    use: <Result>(work: (context: Context) => Promise<Result>) => inContext(settings, work),
    async serve(overrides = {}) {
      const service = await serveInProcess({ ...installation.env, ...overrides });
      onTestFinished(() => service.stop('SIGKILL'));
      const call = (path: string, init?: RequestInit) =>
        fetch(service.address + path, { redirect: 'manual', signal: AbortSignal.timeout(HANG_MS), ...init });
      async function book(sessionId: string, request = bookingRequest(sessionId)) {
        const headers = { 'content-type': 'application/json' };
        const reply = await call('/api/bookings', { method: 'POST', headers, body: JSON.stringify(request) });
        const { code } = (await reply.json()) as { code?: string };
        return { status: reply.status, code, retryAfter: reply.headers.get('retry-after'), request };
      }
      return { ...service, call, book };
    },
  };
}

export const sharedServerFor = (database: string) =>
  database === 'PostgreSQL' ? process.env.TEST_POSTGRES_URL : undefined;

export async function expectEmergencyPathServed({ call }: Server, number = '995'): Promise<void> {
  const [home, guide, config, aeds] = await Promise.all([
    call('/'),
    call('/cpr'),
    call('/api/config'),
    call('/api/snapshots/aeds'),
  ]);
  expect([home, guide, config, aeds].map(({ status }) => status)).toEqual([200, 200, 200, 200]);
  expect(await home.text()).toContain(`href="tel:${number}"`);
}

/** Every acknowledged booking is there, and each session's count is its seated bookings. Gives the bookings. */
export async function expectBooksToBalance({ use }: Site, acknowledged: string[]) {
  const { bookings, sessions } = await use(async ({ db }) => ({
    bookings: await db.selectFrom('bookings').select(['id', 'sessionId', 'status', 'email']).execute(),
    sessions: await db.selectFrom('sessions').select(['id', 'seatsTaken']).execute(),
  }));
  const stored = new Set(bookings.map(({ id }) => id));
  expect(acknowledged.filter((id) => !stored.has(id))).toEqual([]);
  for (const { id, seatsTaken } of sessions) {
    expect(bookings.filter(({ sessionId, status }) => sessionId === id && isSeated(status))).toHaveLength(
      seatsTaken,
    );
  }
  return bookings;
}

/** What rescue mode serves is on the disk. */
export async function expectRescueCopiesSaved({ installation }: Site): Promise<void> {
  const folder = join(String(installation.env.DATA_DIR), 'rescue');
  await expect.poll(() => existsSync(join(folder, 'aeds.snapshot'))).toBe(true);
}

/** Signs a new administrator in. */
export async function staffHeaders({ installation }: Site) {
  const seeding = await installation.start({ runJobs: false });
  const { cookies } = await signedIn(seeding);
  await seeding.stop();
  return { cookie: new URLSearchParams(cookies).toString().replaceAll('&', '; ') };
}
