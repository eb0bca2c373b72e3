import { setImmediate } from 'node:timers/promises';
import { boundsOfPart, ISLAND_PARTS } from '@cpr/core/aeds/island-parts';
import { BUCKETS, checksumOf, MOST_BUCKETS_ASKED } from '@cpr/core/aeds/snapshot-changes';
import { writeAedSnapshotInSteps, type SnapshotOptions } from '@cpr/core/aeds/write-snapshot';
import { isWithin } from '@cpr/core/geo';
import { chunk, memoize, once, range } from 'es-toolkit';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import { prepareReply, sendPrepared } from '../../platform/http/prepared-reply';
import { problems, Refusal } from '../../platform/http/problem';
import { notLoaded } from '../../platform/http/snapshot-route';
import { currentAedSnapshot, type AedSnapshot } from './snapshot';

const BYTES = 'application/octet-stream';
const ROWS_PER_TURN = 500;
/** Limits the work of one request, since replies with buckets are not cached. */
const MOST_CHANGED_ROWS = 1200;
const indexBelow = (count: number) =>
  z.coerce
    .number<string>()
    .int()
    .min(0)
    .max(count - 1);
const bucketsSchema = z.object({
  only: z
    .string()
    .transform((list) => list.split(','))
    .pipe(z.array(indexBelow(BUCKETS)).max(MOST_BUCKETS_ASKED)),
});

/** The replies for one snapshot. The summary and the parts are built on first use. */
function repliesFrom({ bytes, buckets, registry }: AedSnapshot) {
  const whole = prepareReply(bytes, BYTES);
  const rowsWhere = (isWanted: (row: number) => boolean) => range(registry.count).filter(isWanted);

  /** A little at a time, so that other requests are answered meanwhile. */
  async function excerpt(rows: number[], about: SnapshotOptions = {}) {
    const aeds = [];
    for (const some of chunk(rows, ROWS_PER_TURN)) {
      aeds.push(...some.map(registry.recordAt));
      await setImmediate();
    }
    const steps = writeAedSnapshotInSteps(aeds, { ...about, excerptOf: checksumOf(bytes) });
    let step = steps.next();
    for (; !step.done; step = steps.next()) await setImmediate();
    return prepareReply(step.value, BYTES);
  }

  return {
    whole,
    // It shares the whole snapshot's ETag, so that a device needs only one tag for both.
    summary: once(async () => ({ ...(await excerpt([], registry)), etag: whole.etag })),
    buckets(wanted: Set<unknown>) {
      const rows = rowsWhere((row) => wanted.has(buckets[row]));
      if (rows.length > MOST_CHANGED_ROWS)
        throw new Refusal(422, 'invalid', 'That is too many AEDs. Get the whole snapshot.');
      return excerpt(rows);
    },
    part: memoize((part: number) => {
      const bounds = boundsOfPart(part);
      return excerpt(
        rowsWhere((row) => isWithin(bounds, registry.pointAt(row))),
        { ...registry, digests: undefined },
      );
    }),
  };
}

/** The app's offline copy of the AEDs, and the excerpts that spare it a whole download. */
export function serveAedSnapshots(app: App, context: Context): void {
  const made = new WeakMap<AedSnapshot, ReturnType<typeof repliesFrom>>();
  async function replies() {
    const snapshot = await currentAedSnapshot(context);
    if (!snapshot) throw notLoaded('aeds');
    const found = made.get(snapshot) ?? repliesFrom(snapshot);
    made.set(snapshot, found);
    return found;
  }
  const described = (summary: string) => ({ summary, response: problems(503) });

  app.get(
    '/snapshots/aeds',
    { schema: described("The app's offline copy of the AEDs") },
    async (request, reply) => sendPrepared(request, reply, (await replies()).whole),
  );
  app.get(
    '/snapshots/aeds/summary',
    { schema: described("The offline copy's dates and digests, without its AEDs") },
    async (request, reply) => sendPrepared(request, reply, await (await replies()).summary()),
  );
  app.get(
    '/snapshots/aeds/buckets',
    {
      schema: { ...described('The AEDs under some of those digests'), querystring: bucketsSchema },
      config: { atOnce: 1 },
    },
    // A shared cache could pair these with the summary of another revision.
    async (request, reply) =>
      sendPrepared(request, reply, await (await replies()).buckets(new Set(request.query.only)), 'no-store'),
  );
  app.get(
    '/snapshots/aeds/parts/:part',
    {
      schema: {
        ...described('The AEDs in one part of the island'),
        params: z.object({ part: indexBelow(ISLAND_PARTS) }),
      },
    },
    async (request, reply) => sendPrepared(request, reply, await (await replies()).part(request.params.part)),
  );
}
