import { useKeepFresh } from '@/data/keep-fresh';
import { aedsSnapshot } from '../shared/registry';
import { drawingSnapshot, streetsSnapshot } from './snapshots';
import { useStreetsState } from './use-streets';

const streetMap = {
  /** One at a time, the most needed first, so that on a slow link none holds up another. */
  async sync() {
    if (!aedsSnapshot.store.getState().value) return;
    await streetsSnapshot.sync();
    if (streetsSnapshot.store.getState().value) await drawingSnapshot.sync();
  },
};

/** Keeps the street map, so that routes and the offline map work after one visit to any screen. */
export function useStreetsBackground(): void {
  useStreetsState();
  useKeepFresh(streetMap);
}
