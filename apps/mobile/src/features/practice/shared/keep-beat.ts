import { beatSeconds } from '@cpr/content/guideline';
import { SECOND } from '@cpr/core/time';

export const BEAT_MS = beatSeconds * SECOND;

/**
 * Calls `onBeat` at the guideline's rate, counting from 0, until the returned function is called. Each beat is timed
 * from the start, so that a late one does not delay the rest. Beats that a busy device has missed are skipped.
 */
export function keepBeat(leadInMs: number, onBeat: (index: number) => void): () => void {
  const startMs = performance.now() + leadInMs;
  let timer: ReturnType<typeof setTimeout>;
  function schedule(earliest: number) {
    const sinceStart = performance.now() - startMs;
    const index = Math.max(earliest, Math.ceil(sinceStart / BEAT_MS));
    timer = setTimeout(
      () => {
        schedule(index + 1);
        onBeat(index);
      },
      index * BEAT_MS - sinceStart,
    );
  }
  schedule(0);
  return () => clearTimeout(timer);
}
