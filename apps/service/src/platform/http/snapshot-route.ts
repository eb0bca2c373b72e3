import type { SnapshotName } from '@cpr/core/snapshot';
import type { Database } from '../db/database';
import { cachedByRevision } from '../db/revisions';
import type { App } from './app';
import { prepareReply, sendPrepared } from './prepared-reply';
import { problems, Refusal } from './problem';

interface SnapshotSource {
  name: SnapshotName;
  /** The revision whose change makes a new snapshot. */
  revision: string;
  /** The same data must give the same bytes, so that every process has one ETag. Without data, gives nothing. */
  make: () => Promise<Uint8Array | undefined>;
}

export function notLoaded(name: SnapshotName): Refusal {
  return new Refusal(503, 'no-data', `The ${name === 'aeds' ? 'AEDs' : name} have not been loaded yet.`);
}

/** The web app keeps what this route serves, and phone builds embed it. */
export function serveSnapshot(app: App, db: Database, { name, revision, make }: SnapshotSource): void {
  const current = cachedByRevision(db, revision, async () => {
    const bytes = await make();
    // Having none is remembered too, since finding that out may take a process.
    return bytes && prepareReply(bytes, 'application/octet-stream');
  });
  app.get(
    `/snapshots/${name}`,
    { schema: { summary: `The app's offline copy of the ${name}`, response: problems(503) } },
    async (request, reply) => {
      const snapshot = await current();
      if (!snapshot) throw notLoaded(name);
      return sendPrepared(request, reply, snapshot);
    },
  );
}
