import type { SnapshotName } from '@cpr/core/snapshot';
import { Asset } from 'expo-asset';
import { File, Paths } from 'expo-file-system';
import { replaceFile } from './replace-file.native';

/* eslint-disable @typescript-eslint/no-require-imports -- The build writes these, so a checkout has nothing to import. */
const bundled: Record<SnapshotName, () => number> = {
  aeds: () => require('../../../assets/snapshots/aeds.bin') as number,
  places: () => require('../../../assets/snapshots/places.bin') as number,
  streets: () => require('../../../assets/snapshots/streets.bin') as number,
  drawing: () => require('../../../assets/snapshots/drawing.bin') as number,
};
/* eslint-enable @typescript-eslint/no-require-imports */

const fileFor = (name: string) => new File(Paths.document, `${name}.snapshot`);

/** The last copy that the service gave. Like the others here, it may throw. */
export function readKept(name: SnapshotName): Promise<Uint8Array | undefined> {
  return fileFor(name).bytes();
}

/** The copy to fall back on: here, the one inside the app. */
export async function readFallback(name: SnapshotName): Promise<Uint8Array | undefined> {
  const { localUri } = await Asset.fromModule(bundled[name]()).downloadAsync();
  return localUri ? new File(localUri).bytes() : undefined;
}

export function keep(name: SnapshotName, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  return replaceFile(fileFor(name), bytes);
}
