/** What the page's inline script leaves behind if it began the beat before the app had loaded. */
interface EarlyBeat {
  context: AudioContext;
  /** By `performance.now()`. Undefined once it has been stopped. */
  startedAt?: number;
  stop: () => void;
}

declare global {
  var earlyBeat: EarlyBeat | undefined;
}

let context: AudioContext | undefined;

/** One for the whole app, because Safari allows sound only to a context that was started within a tap. */
export function audioContext(): AudioContext {
  return (context ??= globalThis.earlyBeat?.context ?? new AudioContext());
}
