import { useEffect, useState } from 'react';
import { audioContext } from './audio-context.web';

/** A browser that refuses sound says nothing: the context just stays suspended. */
const STARTS_WITHIN_MS = 600;

/** Once the first screen has settled. */
const READY_AFTER_MS = 1000;

let users = 0;

/** Only Safari has this API. Without it, the silent switch and the lock screen both stop Web Audio. */
function setSessionType(type: 'playback' | 'auto') {
  const { audioSession } = navigator as { audioSession?: { type: string } };
  if (audioSession) audioSession.type = type;
}

/** Making the context holds up the page while the browser opens the sound device, so it is done ahead of any tap. */
export function useReadySound(): void {
  useEffect(() => {
    const timer = setTimeout(() => users === 0 && void audioContext().suspend(), READY_AFTER_MS);
    return () => clearTimeout(timer);
  }, []);
}

export function useAudibleSound(): { needsTap: boolean } {
  const [needsTap, setNeedsTap] = useState(false);
  useEffect(() => {
    users++;
    setSessionType('playback');
    const context = audioContext();
    let patience: ReturnType<typeof setTimeout> | undefined;
    function start() {
      clearTimeout(patience);
      if (context.state === 'running') setNeedsTap(false);
      else patience = setTimeout(() => setNeedsTap(true), STARTS_WITHIN_MS);
      context.resume().catch(() => undefined);
    }
    const listening = new AbortController();
    const options = { signal: listening.signal, capture: true };
    // A phone call suspends it too.
    context.addEventListener('statechange', start, options);
    for (const event of ['click', 'visibilitychange']) document.addEventListener(event, start, options);
    start();
    return () => {
      listening.abort();
      clearTimeout(patience);
      if (--users > 0) return;
      setSessionType('auto');
      void context.suspend();
    };
  }, []);
  return { needsTap };
}
