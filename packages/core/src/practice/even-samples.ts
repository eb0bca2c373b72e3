import { SECOND } from '../time';

export const SAMPLES_PER_SECOND = 30;
export const SAMPLE_MS = SECOND / SAMPLES_PER_SECOND;

/**
 * Turns readings that come at any times into even samples, from `startMs` on. Each sample is the mean of the line
 * through the readings, so a fast sensor's noise averages out. A reading that is out of order is dropped.
 */
export function createResampler(startMs: number, onSample: (values: number[]) => void) {
  let last: { atMs: number; values: number[] } | undefined;
  let sums: number[] = [];
  let samples = 0;

  return function add(atMs: number, values: number[]): void {
    if (!Number.isFinite(atMs) || (last && atMs <= last.atMs)) return;
    const before = last ?? { atMs: Math.min(startMs, atMs), values };
    last = { atMs, values };
    for (let from = Math.max(startMs, before.atMs); from < atMs;) {
      const sampleEnd = startMs + (samples + 1) * SAMPLE_MS;
      const to = Math.min(atMs, sampleEnd);
      const along = ((from + to) / 2 - before.atMs) / (atMs - before.atMs);
      for (let channel = 0; channel < values.length; channel++) {
        const mean = (before.values[channel] ?? 0) * (1 - along) + (values[channel] ?? 0) * along;
        sums[channel] = (sums[channel] ?? 0) + (mean * (to - from)) / SAMPLE_MS;
      }
      if (to === sampleEnd) {
        onSample(sums);
        sums = [];
        samples++;
      }
      from = to;
    }
  };
}
