import type { Drawing } from '@cpr/core/streets/formats';
import type { Streets } from '@cpr/core/streets/streets';
import { useEffect } from 'react';
import { createStore, useStore } from 'zustand';
import { loadLater } from '@/ui/load-later';
import { aedsSnapshot } from '../shared/registry';

/** Someone is waiting to be told where to run, and the nearest AED now beats the quickest later. */
const LONGEST_WAIT_MS = 1000;

interface StreetsState {
  /** Undefined until the walking network is there, and for good where the service has no map. */
  streets?: Streets;
  /** For the offline map. It comes after `streets`. */
  drawing?: Drawing;
  /** The device's own copy is being read, so `streets` may be a moment away. A download is not waited for. */
  loading: boolean;
}

const state = createStore<StreetsState>(() => ({ loading: true }));
let isStarted = false;

async function start(): Promise<void> {
  if (isStarted) return;
  isStarted = true;
  const timer = setTimeout(() => state.setState({ loading: false }), LONGEST_WAIT_MS);
  try {
    const { streetsSnapshot, drawingSnapshot } = await loadLater(() => import('./snapshots'));
    const follow = () => {
      const { value, status, refreshing } = streetsSnapshot.store.getState();
      if (value && !state.getState().streets) void drawingSnapshot.sync();
      if (status !== 'loading' || refreshing) state.setState({ streets: value, loading: false });
    };
    const followDrawing = () => state.setState({ drawing: drawingSnapshot.store.getState().value });
    streetsSnapshot.store.subscribe(follow);
    drawingSnapshot.store.subscribe(followDrawing);
    follow();
    followDrawing();
    await streetsSnapshot.sync();
  } catch {
    // The module failed to load. The next screen tries again.
    isStarted = false;
    state.setState({ loading: false });
  } finally {
    clearTimeout(timer);
  }
}

/** The street data and its code are fetched only once the AEDs have loaded, so they never delay the list. */
export function useStreetsState(): StreetsState {
  const hasAeds = useStore(aedsSnapshot.store, ({ value }) => value !== undefined);
  useEffect(() => {
    if (hasAeds) void start();
  }, [hasAeds]);
  return useStore(state);
}
