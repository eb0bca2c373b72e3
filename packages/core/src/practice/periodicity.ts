import { SAMPLES_PER_SECOND } from './even-samples';

// Finds how often a signal repeats by comparing it with itself a little later: the normalised square difference
// of McLeod and Wyvill (2005), summed over channels so that the direction of the movement does not matter.

/** Even samples, oldest first, for each channel. */
export type Channels = number[][];

export interface Period {
  /** In samples. */
  lag: number;
  /** 1 if the signal repeats exactly, and about 0 for noise. */
  clarity: number;
}

export const rateOfLag = (lag: number) => (60 * SAMPLES_PER_SECOND) / lag;
const lagOfRate = rateOfLag;

const LONGEST_LAG = lagOfRate(40);
/** Nobody pushes faster than this: it is a vibration. */
const SHORTEST_LAG = lagOfRate(270);
/** Rates outside this range are rare, so they need a clearer peak to win over their double or their half. */
const USUAL_LAGS = { shortest: lagOfRate(175), longest: lagOfRate(57) };
/** A period has a trough before it, where the signal is unlike itself. A slow drift has none. */
const TROUGH = 0.25;

/** For each lag from 0, how alike the latest samples are to those that much earlier, and their energy. */
function compare(samples: number[], length: number, longestLag: number) {
  const end = samples.length;
  const start = end - length;
  const products: number[] = [];
  const energies: number[] = [];
  let energy = 0;
  for (let lag = 0; lag <= longestLag; lag++) {
    let product = 0;
    for (let at = start + lag; at < end; at++) product += (samples[at] ?? 0) * (samples[at - lag] ?? 0);
    if (lag === 0) energy = 2 * product;
    else energy -= (samples[start + lag - 1] ?? 0) ** 2 + (samples[end - lag] ?? 0) ** 2;
    products.push(2 * product);
    energies.push(energy);
  }
  return { products, energies };
}

const ratio = (product: number, energy: number) => (energy > 1e-12 ? product / energy : 0);

function peaksOf(curve: number[]): Period[] {
  const peaks: Period[] = [];
  let hasDipped = false;
  for (let lag = 1; lag < curve.length - 1; lag++) {
    const before = curve[lag - 1] ?? 0;
    const here = curve[lag] ?? 0;
    const after = curve[lag + 1] ?? 0;
    hasDipped ||= here < TROUGH;
    if (!hasDipped || here <= 0 || here <= before || here < after) continue;
    // Fit a parabola through the three points, to place the peak between samples.
    const shift = (before - after) / (2 * (before - 2 * here + after));
    peaks.push({ lag: lag + shift, clarity: here - ((before - after) * shift) / 4 });
  }
  return peaks;
}

const clearest = (peaks: Period[]) =>
  peaks.reduce((best, peak) => (peak.clarity > best.clarity ? peak : best), { lag: 0, clarity: 0 });

/** A signal repeats at every multiple of its period, so the period is the first peak that is nearly the clearest. */
function fundamental(peaks: Period[]): Period | undefined {
  const best = clearest(peaks);
  const usualShare = best.lag > USUAL_LAGS.longest ? 0.5 : 0.72;
  const period = peaks.find(
    ({ lag, clarity }) => clarity >= best.clarity * (lag < USUAL_LAGS.shortest ? 0.88 : usualShare),
  );
  return period && period.lag >= SHORTEST_LAG ? period : undefined;
}

export interface Rhythm extends Period {
  /** From 0 to 1, how much each channel counts. Those that repeat count most, so a passer-by does not. */
  weights: number[];
}

/** The rhythm of the latest `length` samples. They must span more than two periods. */
export function findRhythm(channels: Channels, length: number): Rhythm | undefined {
  const longestLag = Math.ceil(Math.min(LONGEST_LAG, length / 2.7)) + 1;
  const compared = channels.map((samples) => compare(samples, length, longestLag));
  const weights = compared.map(({ products, energies }) => {
    const curve = products.map((product, lag) => ratio(product, energies[lag] ?? 0));
    return clearest(peaksOf(curve)).clarity ** 3;
  });
  const curve: number[] = [];
  for (let lag = 0; lag <= longestLag; lag++) {
    let product = 0;
    let energy = 0;
    compared.forEach(({ products, energies }, channel) => {
      product += (weights[channel] ?? 0) * (products[lag] ?? 0);
      energy += (weights[channel] ?? 0) * (energies[lag] ?? 0);
    });
    curve.push(ratio(product, energy));
  }
  const period = fundamental(peaksOf(curve));
  const heaviest = Math.max(...weights);
  return period && { ...period, weights: weights.map((weight) => weight / heaviest) };
}

/** The weighted sum of each sample times the one `lag` before it, over `length` samples that end `ago` samples back. */
function correlate(channels: Channels, weights: number[], length: number, ago: number, lag: number): number {
  let total = 0;
  channels.forEach((samples, channel) => {
    const end = samples.length - ago;
    let sum = 0;
    for (let at = end - length; at < end; at++) sum += (samples[at] ?? 0) * (samples[at - lag] ?? 0);
    total += sum * (weights[channel] ?? 0);
  });
  return total;
}

/** The root mean square of one period, which ends `ago` samples back. */
export function strengthOf(channels: Channels, { lag, weights }: Rhythm, ago = 0): number {
  const length = Math.round(lag);
  return Math.sqrt(correlate(channels, weights, length, Math.round(ago), 0) / length);
}

/** How alike one period, which ends `ago` samples back, is to the one before it, allowing for a push that is early or late. */
export function likenessOf(channels: Channels, { lag, weights }: Rhythm, ago = 0): number {
  const [length, back] = [Math.round(lag), Math.round(ago)];
  const energyAt = (earlier: number) => correlate(channels, weights, length, back + earlier, 0);
  const energy = energyAt(0) + energyAt(length);
  let best = -1;
  for (let tried = Math.round(lag * 0.88); tried <= Math.round(lag * 1.12); tried++)
    best = Math.max(best, ratio(2 * correlate(channels, weights, length, back, tried), energy));
  return best;
}
