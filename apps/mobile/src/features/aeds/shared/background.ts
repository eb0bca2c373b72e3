import { useKeepFresh } from '@/data/keep-fresh';
import { useStreetsBackground } from '../streets/background';
import { aedsSnapshot } from './registry';

export function useAedsBackground(): void {
  useKeepFresh(aedsSnapshot);
  useStreetsBackground();
}
