import { hash } from 'node:crypto';
import { readdir, readFile, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { openSnapshot, type SnapshotFormat } from '@cpr/core/snapshot';
import manifest from '../../../../../package.json' with { type: 'json' };
import type { Context } from '../../platform/context';
import { replaceFile } from '../../platform/replace-file';

const SUFFIX = '.snapshot';

/**
 * A snapshot that is slow to build, kept in `DATA_DIR/cache` until the release, its format or its `sources` change.
 * The sources are anything that can be written as JSON.
 */
export function keptSnapshot(
  { settings, log }: Context,
  format: SnapshotFormat,
  sources: unknown,
  folderName: string = format.name,
) {
  const folder = join(settings.DATA_DIR, 'cache', folderName);
  const name =
    hash('sha256', JSON.stringify([manifest.version, format, sources]), 'hex').slice(0, 16) + SUFFIX;

  return {
    /** Undefined if it is missing or damaged. */
    async read(): Promise<Uint8Array | undefined> {
      try {
        const snapshot = await readFile(join(folder, name));
        openSnapshot(format, snapshot);
        return snapshot;
      } catch {
        return undefined;
      }
    },
    /** A failure is only logged, since the snapshot can be built again. */
    async write(snapshot: Uint8Array): Promise<void> {
      try {
        await replaceFile(join(folder, name), snapshot);
        const stale = (await readdir(folder)).filter((other) => other !== name && other.endsWith(SUFFIX));
        await Promise.all(stale.map((other) => rm(join(folder, other), { force: true })));
      } catch (err) {
        log.warn({ err }, `The ${format.name} snapshot was not kept`);
      }
    },
  };
}
