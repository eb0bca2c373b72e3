import { useEffect } from 'react';
import { create } from 'zustand';
import { servedNumber } from '@/device/network/served-number';
import { loadLater } from '@/ui/load-later';

const useKeptNumber = create<string | undefined>(() => undefined);

/** There is one from the first frame on: nothing is waited for. */
export function useEmergencyNumber(): string {
  return useKeptNumber() ?? servedNumber();
}

async function followKeptConfig() {
  const { copy } = (await loadLater(() => import('@/data/config'))).configResource;
  const follow = () => useKeptNumber.setState(copy.state().value?.data.number);
  copy.subscribe(follow);
  await copy.read().then(follow);
}

/** Takes up the number that the service last gave this device, and any that it gives from now on. */
export function useFollowEmergencyNumber(): void {
  useEffect(() => void followKeptConfig().catch(() => undefined), []);
}
