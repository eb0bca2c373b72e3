import { beatSeconds } from '@cpr/content/guideline';
import type { CprGuide, Guide } from '@cpr/content/guides/guide';
import { beatPatterns, turnBeats } from '@cpr/content/guides/patterns';
import { momentAt, type Moment } from '@cpr/content/guides/timeline';
import { depthAt, drift } from '@cpr/core/beat';
import { createStore } from 'zustand';
import { createClickTrack, earlyBeatStart, endEarlyBeat } from '@/device/media/click-track';
import { pulse } from '@/device/media/haptics';

const CHECK_CLICK_MS = { silent: 40, sounding: 250 };
/** Drift between the clock and the click. Within this range the clock is adjusted; above it, the click restarts. */
const DRIFT_SECONDS = { least: 0.04, most: 0.5 };
/** A guide that starts this soon after another stopped is taking over from it. */
const HANDOVER_SECONDS = 0.25;

const monotonicSeconds = () => performance.now() / 1000;
let lastRun: { startedAt: number; stoppedAt: number } | undefined;

/** Seconds into the current beat of the previous guide or the early beat, so that a handover keeps the rhythm. */
function carriedPhase(now: number): number {
  const early = earlyBeatStart();
  if (early !== undefined) return (now - early / 1000) % beatSeconds;
  return lastRun && now - lastRun.stoppedAt < HANDOVER_SECONDS ? (now - lastRun.startedAt) % beatSeconds : 0;
}

export type Playback = ReturnType<typeof createPlayback>;

/**
 * Plays one guide by a monotonic clock, which keeps in step with the click while that is heard and needs nothing else.
 * Captions, pictures, haptics and the voice all follow `store`.
 */
export function createPlayback(guide: Guide | CprGuide) {
  const pattern = 'pattern' in guide ? guide.pattern : undefined;
  const store = createStore<Moment & { depth: number }>(() => ({ ...momentAt(guide, 0), depth: 0 }));
  let startedAt = 0;
  let latest = 0;
  const exactSeconds = () => monotonicSeconds() - startedAt;
  /** Beats since the start. It stalls when the clock is set back, since going back would say a line twice. */
  const beats = () => (latest = Math.max(latest, exactSeconds() / beatSeconds));

  /** Starts from the beginning. Returns a function that stops it. */
  function run() {
    const now = monotonicSeconds();
    startedAt = now - carriedPhase(now);
    endEarlyBeat();
    latest = 0;
    let before = beats();
    store.setState(momentAt(guide, 0));
    let frame = requestAnimationFrame(function draw() {
      frame = requestAnimationFrame(draw);
      const at = beats();
      if (Math.floor(at) !== Math.floor(before)) store.setState(momentAt(guide, at));
      store.setState({ depth: depthAt(at) });
      const hasClicked = Math.round(at) !== Math.round(before);
      if (pattern && hasClicked && !store.getState().givingBreaths) pulse();
      before = at;
    });
    return () => {
      cancelAnimationFrame(frame);
      lastRun = { startedAt, stoppedAt: monotonicSeconds() };
      store.setState({ depth: 0 });
    };
  }

  /** Plays the click, and restarts it whenever the system stops it, as a phone call does. Returns a stop function. */
  function click(title: string) {
    if (!pattern) return undefined;
    const track = createClickTrack(pattern, title);
    const turnSeconds = turnBeats(beatPatterns[pattern]) * beatSeconds;
    let timer: ReturnType<typeof setTimeout>;
    function check() {
      const heard = track.position();
      const ahead = heard === undefined ? Infinity : drift(heard, exactSeconds(), turnSeconds);
      if (Math.abs(ahead) > DRIFT_SECONDS.most) track.playFrom(Math.max(0, exactSeconds()));
      else if (Math.abs(ahead) > DRIFT_SECONDS.least) startedAt -= ahead;
      timer = setTimeout(check, CHECK_CLICK_MS[heard === undefined ? 'silent' : 'sounding']);
    }
    check();
    return () => {
      clearTimeout(timer);
      track.release();
    };
  }

  function skipStep() {
    const { step, stepBeat } = store.getState();
    latest = stepBeat + step.beats;
    startedAt = monotonicSeconds() - latest * beatSeconds;
  }

  return { store, beats, run, click, skipStep };
}
