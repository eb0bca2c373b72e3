import { useKeepFresh } from '@/data/keep-fresh';
import { useStreetsBackground } from '../streets/background';
import { aedsSnapshot } from './registry';
import { forgetOldTries } from './tried';

export function useAedsBackground(): void {
  useKeepFresh(aedsSnapshot);
  useStreetsBackground();
  useKeepFresh({ sync: forgetOldTries });
}
