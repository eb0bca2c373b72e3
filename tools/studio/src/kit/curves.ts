import { clamp } from 'es-toolkit';

export const mix = (from: number, to: number, share: number) => from + (to - from) * share;

/** 0 before `from`, 1 after `to`, and a gentle start and stop between them. */
export function ease(value: number, from: number, to: number): number {
  const share = clamp((value - from) / (to - from), 0, 1);
  return share * share * (3 - 2 * share);
}

/** 1 at the centre, falling smoothly to about a third at `width` from it. */
export const bump = (value: number, centre: number, width: number) =>
  Math.exp(-(((value - centre) / width) ** 2));

export function item<T>(list: readonly T[], index: number): T {
  const found = list[clamp(index, 0, list.length - 1)];
  if (found === undefined) throw new Error('The list is empty');
  return found;
}

/** A smooth curve through values given at rising positions. It is level beyond both ends. */
export function curve(positions: readonly number[], values: readonly number[]): (position: number) => number {
  const slopes = positions.map(
    (_, i) => (item(values, i + 1) - item(values, i - 1)) / (item(positions, i + 1) - item(positions, i - 1)),
  );
  return (position) => {
    let i = 0;
    while (i < positions.length - 2 && position > item(positions, i + 1)) i++;
    const width = item(positions, i + 1) - item(positions, i);
    const t = clamp((position - item(positions, i)) / width, 0, 1);
    return (
      mix(item(values, i), item(values, i + 1), t * t * (3 - 2 * t)) +
      width * t * (1 - t) * ((1 - t) * item(slopes, i) - t * item(slopes, i + 1))
    );
  };
}

/** Scales a cross-section so that a form running from `from` to `to` closes in domes of the given depths. */
export function domed(position: number, from: number, to: number, startDepth: number, endDepth = startDepth) {
  const into = Math.max(0, 1 - (position - from) / startDepth, 1 - (to - position) / endDepth);
  return Math.sqrt(Math.max(1e-4, 1 - into * into));
}

/** Blends every number in two values of one shape. Anything else changes over half way. */
export function blend<T>(from: T, to: T, share: number): T {
  if (share <= 0) return from;
  if (share >= 1) return to;
  const walk = (a: unknown, b: unknown): unknown => {
    if (typeof a === 'number' && typeof b === 'number') return mix(a, b, share);
    if (Array.isArray(a) && Array.isArray(b)) return a.map((each, index) => walk(each, b[index]));
    if (a && b && typeof a === 'object' && typeof b === 'object') {
      const keys = Object.keys({ ...a, ...b });
      return Object.fromEntries(keys.map((key) => [key, walk(Reflect.get(a, key), Reflect.get(b, key))]));
    }
    return share < 0.5 ? a : b;
  };
  return walk(from, to) as T;
}

/** The value at `time`, easing from each keyframe to the next. */
export function keyframes<T>(time: number, ...keys: (readonly [time: number, value: T])[]): T {
  const next = keys.findIndex(([at]) => at > time);
  if (next <= 0) return item(keys, next === 0 ? 0 : keys.length - 1)[1];
  const [start, from] = item(keys, next - 1);
  const [end, to] = item(keys, next);
  return blend(from, to, ease(time, start, end));
}
