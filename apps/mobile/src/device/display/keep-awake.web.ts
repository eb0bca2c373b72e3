import { useEffect } from 'react';

/**
 * A browser drops the lock whenever the page is hidden, as it is behind the dialer, and Safari gives none without a
 * recent tap. So it is asked for again on each return and each tap, for as long as none is held.
 */
export function useScreenAwake(): void {
  useEffect(() => {
    if (!('wakeLock' in navigator)) return;
    const listening = new AbortController();
    let held: WakeLockSentinel | undefined;
    const isHeld = () => held !== undefined && !held.released;
    async function take() {
      if (document.hidden || isHeld()) return;
      const lock = await navigator.wakeLock.request();
      if (listening.signal.aborted || isHeld()) await lock.release();
      else held = lock;
    }
    const ask = () => void take().catch(() => undefined);
    ask();
    for (const event of ['visibilitychange', 'click'])
      document.addEventListener(event, ask, { capture: true, signal: listening.signal });
    return () => {
      listening.abort();
      void held?.release();
    };
  }, []);
}
