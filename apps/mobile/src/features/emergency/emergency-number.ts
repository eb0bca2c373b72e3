import { useEffect } from 'react';
import { create } from 'zustand';
import { watchOnline } from '@/device/network/online';
import { servedNumber } from '@/device/network/served-number';
import { loadLater } from '@/ui/load-later';

const useKeptNumber = create<string | undefined>(() => undefined);

/** Never waits: until the stored config has been read, it returns the page's number or the default. */
export function useEmergencyNumber(): string {
  return useKeptNumber() ?? servedNumber();
}

let isFollowing = false;

async function followKeptConfig() {
  const { configResource } = await loadLater(() => import('@/data/config'));
  if (isFollowing) return configResource;
  isFollowing = true;
  const { copy } = configResource;
  const follow = () => useKeptNumber.setState(copy.state().value?.data.number);
  copy.subscribe(follow);
  await copy.read().then(follow);
  return configResource;
}

/** Keeps `useEmergencyNumber` in step with the config stored on the device. */
export function useFollowEmergencyNumber(): void {
  useEffect(() => {
    let hasFailed = false;
    // If the config module failed to load, so did the background refresh. A retry therefore refreshes it here.
    const follow = () =>
      followKeptConfig()
        .then(async ({ refresh }) => (hasFailed &&= !(await refresh())))
        .catch(() => (hasFailed = true));
    let lastTry = follow();
    // A request that was under way on the old network may fail only after the new one has been announced.
    return watchOnline((online) => {
      if (online) lastTry = lastTry.then(() => hasFailed && follow());
    });
  }, []);
}
