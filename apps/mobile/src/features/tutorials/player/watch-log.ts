import type { Tutorial } from '@cpr/core/learning/tutorial';
import { afterWatching, playedBetween, type Reading, type Span } from '@cpr/core/learning/watching';
import { SECOND } from '@cpr/core/time';
import { watchedRecord } from '../shared/tutorials';

/** Closing a tab fires no reliable event, so save often. At most this much watching is lost. */
const SAVE_EVERY_MS = SECOND;

/** Follows a player's position, and keeps on the device what it really played. */
export function createWatchLog(tutorial: Tutorial, startSec: number, onSaved: (kept: boolean) => void) {
  let last: Reading = { seconds: startSec, atMs: performance.now() };
  let savedAtMs = last.atMs;
  let played: Span[] = [];

  function save() {
    const viewing = { played, positionSec: last.seconds };
    played = [];
    savedAtMs = last.atMs;
    void watchedRecord
      .update((all) => ({
        ...all,
        [tutorial.id]: afterWatching(all[tutorial.id], tutorial, viewing, Date.now()),
      }))
      .then(onSaved);
  }

  /** Moves to a position without counting the gap as watched. */
  function jumpTo(seconds: number) {
    last = { seconds, atMs: performance.now() };
  }

  function playTo(seconds: number) {
    const before = last;
    jumpTo(seconds);
    const span = playedBetween(before, last);
    if (span) played.push(span);
    if (last.atMs - savedAtMs >= SAVE_EVERY_MS) save();
  }

  return {
    jumpTo,
    playTo,
    save,
    /** Call on resuming. Otherwise the time spent paused would let a forward jump count as watched. */
    restartClock: () => jumpTo(last.seconds),
    /** The stated length is rounded, so the last moment may be a little longer than the file's. */
    finish(seconds: number) {
      playTo(seconds);
      if (tutorial.durationSec - seconds < 1) played.push([seconds, tutorial.durationSec]);
      save();
    },
  };
}
