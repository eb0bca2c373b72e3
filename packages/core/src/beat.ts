/** How far the chest is pushed: 0 at the start of each beat, and 1 at its click, halfway through. */
export const depthAt = (beats: number): number => (1 - Math.cos(2 * Math.PI * beats)) / 2;

/** How far a player is ahead of where it should be, in something that repeats every `period`. Negative if behind. */
export function drift(position: number, wanted: number, period: number): number {
  const ahead = position - wanted;
  return ahead - period * Math.round(ahead / period);
}
