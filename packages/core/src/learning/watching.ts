import { sumBy } from 'es-toolkit/math';
import { z } from 'zod';
import { SECOND } from '../time';
import type { Tutorial } from './tutorial';

export const COMPLETED_AT_PCT = 90;
/** Browsers let people play faster than the app does. */
const FASTEST_SPEED = 2;
const CLOCK_SLACK_SECONDS = 0.5;
/** This close to either end, a video starts from its beginning. */
const EDGE_SECONDS = 3;

const spanSchema = z.tuple([z.number(), z.number()]);

/** A stretch of a video, in seconds. */
export type Span = z.infer<typeof spanSchema>;

export const tutorialProgressSchema = z.object({
  watchedPct: z.int().min(0).max(100),
  /** The video that the spans and the position are of, since staff may replace it. */
  videoUrl: z.string(),
  /** What has been played, in order, with none touching. */
  spans: z.array(spanSchema),
  positionSec: z.number(),
  updatedAt: z.number(),
  /** When it earned its tick. Releases up to 0.2.0 did not note it. */
  completedAt: z.number().optional(),
});

export type TutorialProgress = z.infer<typeof tutorialProgressSchema>;
/** By tutorial id. */
export type Watched = Partial<Record<string, TutorialProgress>>;

type Film = Pick<Tutorial, 'videoUrl' | 'durationSec'>;

export const isCompleted = (progress?: TutorialProgress) => (progress?.watchedPct ?? 0) >= COMPLETED_AT_PCT;

export const completedAt = (progress?: TutorialProgress): number | undefined =>
  isCompleted(progress) ? (progress?.completedAt ?? progress?.updatedAt) : undefined;

export function countCompleted(tutorials: Pick<Tutorial, 'id'>[], watched: Watched): number {
  return tutorials.filter(({ id }) => isCompleted(watched[id])).length;
}

/** Where a player was, and when by a monotonic clock. */
export interface Reading {
  seconds: number;
  atMs: number;
}

/** What was played between two readings. Nothing, if the position moved further than playing could take it. */
export function playedBetween(before: Reading, after: Reading): Span | undefined {
  const moved = after.seconds - before.seconds;
  const furthest = ((after.atMs - before.atMs) / SECOND) * FASTEST_SPEED + CLOCK_SLACK_SECONDS;
  return moved > 0 && moved <= furthest ? [before.seconds, after.seconds] : undefined;
}

function merged(spans: Span[], durationSec: number): Span[] {
  const result: Span[] = [];
  for (const span of [...spans].sort(([a], [b]) => a - b)) {
    const [from, to] = [Math.max(0, span[0]), Math.min(durationSec, span[1])];
    if (to <= from) continue;
    const last = result.at(-1);
    if (last && from <= last[1]) last[1] = Math.max(last[1], to);
    else result.push([from, to]);
  }
  return result;
}

export function playedSpans(progress: TutorialProgress | undefined, film: Film): Span[] {
  return progress?.videoUrl === film.videoUrl ? progress.spans : [];
}

/** Each second counts once, however often it is played, and the share never falls. */
export function afterWatching(
  progress: TutorialProgress | undefined,
  film: Film,
  { played, positionSec }: { played: Span[]; positionSec: number },
  now: number,
): TutorialProgress {
  const spans = merged([...playedSpans(progress, film), ...played], film.durationSec);
  const seconds = sumBy(spans, ([from, to]) => to - from);
  const watchedPct = Math.max(progress?.watchedPct ?? 0, Math.floor((seconds * 100) / film.durationSec));
  const after = { watchedPct, videoUrl: film.videoUrl, spans, positionSec, updatedAt: now };
  return isCompleted(after) ? { ...after, completedAt: completedAt(progress) ?? now } : after;
}

export function resumePosition(progress: TutorialProgress | undefined, film: Film): number {
  const seconds = progress?.videoUrl === film.videoUrl ? progress.positionSec : 0;
  return seconds > EDGE_SECONDS && seconds < film.durationSec - EDGE_SECONDS ? seconds : 0;
}

/** `1:05` */
export function formatClock(seconds: number): string {
  return `${Math.floor(seconds / 60)}:${String(Math.floor(seconds % 60)).padStart(2, '0')}`;
}
