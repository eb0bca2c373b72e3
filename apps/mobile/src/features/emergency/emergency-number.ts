import { useEffect } from 'react';
import { create } from 'zustand';
import { watchOnline } from '@/device/network/online';
import { servedNumber } from '@/device/network/served-number';
import { loadLater } from '@/ui/load-later';

const useKeptNumber = create<string | undefined>(() => undefined);

/** There is one from the first frame on: nothing is waited for. */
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

/** Takes up the number that the service last gave this device, and any that it gives from now on. */
export function useFollowEmergencyNumber(): void {
  useEffect(() => {
    let hasFailed = false;
    // If the code that keeps the config did not come, then nor did the background work that would refresh it.
    const follow = () =>
      followKeptConfig()
        .then(async ({ refresh }) => (hasFailed &&= !(await refresh())))
        .catch(() => (hasFailed = true));
    void follow();
    return watchOnline((online) => online && hasFailed && void follow());
  }, []);
}
