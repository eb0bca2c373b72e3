import { emergencyFilm } from '@cpr/content/emergency-film';
import { beatSeconds } from '@cpr/content/guideline';
import { beatAt, filmSeconds, followPlayer } from '@cpr/core/beat';
import { useEffect, useState, type RefObject } from 'react';
import { AppState } from 'react-native';
import { createStore, type StoreApi } from 'zustand';
import { pulse } from '@/device/media/haptics';
import type { VideoHandle } from '@/device/media/video-types';

const { cues, firstBeatSeconds } = emergencyFilm;
const RESUME_EVERY_SECONDS = 1;
const monotonicSeconds = () => performance.now() / 1000;

/** How far the chest is pushed, from 0 to 1. A store, so that each frame redraws the heart alone. */
export type Depth = StoreApi<number>;

/** Drives the overlay, the haptics and the captions from the player, and nudges a player that has stopped. */
export function useBeat(video: RefObject<VideoHandle | null>, length: number, running: boolean) {
  const [depth] = useState(() => createStore(() => 0));
  const [cue, setCue] = useState(cues[0]);

  useEffect(() => {
    if (!running) return depth.setState(0);
    let clock = { reported: 0, reportedAt: monotonicSeconds() };
    let last = { count: -1, at: -Infinity };
    let resumedAt = clock.reportedAt;
    let frame = requestAnimationFrame(function step() {
      frame = requestAnimationFrame(step);
      const now = monotonicSeconds();
      clock = followPlayer(clock, video.current?.position() ?? NaN, now);
      const seconds = filmSeconds(clock, now, length);
      const beat = beatAt(seconds, firstBeatSeconds, beatSeconds);
      depth.setState(beat.depth);
      setCue(cues.findLast(({ from }) => from <= seconds));

      // The count also changes when the film loops or the player steps back a little.
      const isClick = beat.count !== last.count && beat.count >= 0 && now - last.at > beatSeconds / 2;
      if (isClick) pulse();
      last = { count: beat.count, at: isClick ? now : last.at };

      if (now - Math.max(clock.reportedAt, resumedAt) > RESUME_EVERY_SECONDS) {
        resumedAt = now;
        video.current?.resume();
      }
    });
    const back = AppState.addEventListener(
      'change',
      (state) => state === 'active' && video.current?.resume(),
    );
    return () => {
      cancelAnimationFrame(frame);
      back.remove();
    };
  }, [video, depth, length, running]);

  return { depth, caption: cue?.caption };
}
