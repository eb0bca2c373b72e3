import { SAMPLES_PER_SECOND } from './even-samples';

type Filter = (value: number) => number;

/** Gravity, leaning and swaying are slower than this. */
const LOWEST_HZ = 0.7;
/** Knocks and tremor are faster than this. */
const HIGHEST_HZ = 4;
/** Above this frequency the filter integrates, which turns acceleration into velocity. */
const SUMS_FROM_HZ = 1;

const radiansPerSample = (hertz: number) => (2 * Math.PI * hertz) / SAMPLES_PER_SECOND;

/** A second-order Butterworth filter. */
function butterworth(kind: 'low' | 'high', hertz: number): Filter {
  const cosine = Math.cos(radiansPerSample(hertz));
  const alpha = Math.sin(radiansPerSample(hertz)) * Math.SQRT1_2;
  const sign = kind === 'low' ? 1 : -1;
  const gain = (1 - sign * cosine) / 2;
  let [first, second] = [0, 0];
  return (value) => {
    const result = (gain * value + first) / (1 + alpha);
    first = 2 * sign * gain * value + 2 * cosine * result + second;
    second = gain * value - (1 - alpha) * result;
    return result;
  };
}

/** Keeps what moves at about the speed of pushing. `sums` weakens the harmonics of a signal that comes in jolts. */
export function createBandPass(sums: boolean): Filter {
  const [high, low] = [butterworth('high', LOWEST_HZ), butterworth('low', HIGHEST_HZ)];
  const share = sums ? 1 - Math.exp(-radiansPerSample(SUMS_FROM_HZ)) : 1;
  let rest: number | undefined;
  let sum = 0;
  return (value) => {
    // Subtract the first value, or the filter would see gravity as a large step at the start.
    rest ??= value;
    sum += share * (low(high(value - rest)) - sum);
    return sum;
  };
}
