import { readAedSnapshot } from '@cpr/core/aeds/registry';
import type { SnapshotName } from '@cpr/core/snapshot';
import { SECOND } from '@cpr/core/time';
import { useQuery } from '@tanstack/react-query';
import { queryClient } from '@/data/query-client';
import { readFallback, readKept } from '@/device/storage/snapshot-files';
import { readOfflineState } from '@/device/system/installation';

/** From the device's storage, not from memory, which holds a list that could not be saved too. */
async function isStored(name: SnapshotName, isReal: (bytes: Uint8Array) => boolean): Promise<boolean> {
  const holds = async (read: typeof readKept) => {
    const bytes = await read(name);
    return bytes !== undefined && isReal(bytes);
  };
  return (await holds(readKept).catch(() => false)) || holds(readFallback).catch(() => false);
}

async function readReadiness() {
  const { appIsKept, isPersistent } = await readOfflineState();
  return {
    isPersistent,
    parts: {
      guides: appIsKept,
      aeds: await isStored('aeds', (bytes) => !readAedSnapshot(bytes).sample),
      places: await isStored('places', (bytes) => bytes.length > 0),
    },
  };
}

export const READINESS_KEY = ['offline readiness'];

/** What would work if the network went now. Undefined until the device has been read. */
export function useReadiness() {
  return useQuery(
    {
      queryKey: READINESS_KEY,
      queryFn: readReadiness,
      // Whatever is missing is being downloaded in the background.
      refetchInterval: ({ state }) => !Object.values(state.data?.parts ?? {}).every(Boolean) && 2 * SECOND,
    },
    queryClient,
  ).data;
}
