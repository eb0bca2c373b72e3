import { randomUUID } from 'node:crypto';
import { rmSync, statSync, writeFileSync } from 'node:fs';
import { readdir, rename, rm, utimes } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@cpr/core/time';

// A half-written backup holds personal details, and its name escapes whatever deletes old backups.

const PARTIAL_NAME = /\.[0-9a-f]{8}\.partial$/;
const STOP_SIGNALS = ['SIGINT', 'SIGTERM', 'SIGHUP'] as const;
/** A writer touches its file this often, even while it waits for the database. */
const HEARTBEAT_MS = SECOND / 2;
const ABANDONED_AFTER_MS = 4 * SECOND;

/** Has `write` fill a private file, which becomes `path` once whole. A failure or a signal to stop removes it. */
export async function writeWhole(path: string, write: (partial: string) => Promise<void>): Promise<void> {
  const partial = `${path}.${randomUUID().slice(0, 8)}.partial`;
  function stop(signal: NodeJS.Signals) {
    rmSync(partial, { force: true });
    process.kill(process.pid, signal);
  }
  for (const signal of STOP_SIGNALS) process.once(signal, stop);
  const touch = () => void utimes(partial, new Date(), new Date()).catch(() => undefined);
  const heartbeat = setInterval(touch, HEARTBEAT_MS);
  try {
    writeFileSync(partial, '', { mode: 0o600 });
    await write(partial);
    await rename(partial, path);
  } finally {
    clearInterval(heartbeat);
    await rm(partial, { force: true });
    for (const signal of STOP_SIGNALS) process.off(signal, stop);
  }
}

/** Removes what a kill or a power cut left in the folder, and nothing that is still being written. */
export async function removeAbandoned(folder: string, isOurs: (file: string) => Promise<boolean>) {
  const touchedAt = (file: string) => statSync(file, { throwIfNoEntry: false })?.mtimeMs;
  const files = (await readdir(folder))
    .filter((name) => PARTIAL_NAME.test(name))
    .map((name) => join(folder, name));
  await Promise.all(
    files.map(async (file) => {
      const before = touchedAt(file);
      if (!(await isOurs(file))) return;
      await sleep(ABANDONED_AFTER_MS);
      if (touchedAt(file) === before) await rm(file, { force: true });
    }),
  );
}
