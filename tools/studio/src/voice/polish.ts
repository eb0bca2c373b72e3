import { decodeSound, SAMPLE_RATE } from '../render/ffmpeg';
import { loudest } from '../render/soundtrack';

const trimStart = (decibels: number) =>
  `silenceremove=start_periods=1:start_threshold=${decibels}dB:start_silence=0.04`;
/** Gentler at the start, where a harder threshold takes the "p" off "push". */
const TRIM_SILENCE = `${trimStart(-55)},areverse,${trimStart(-42)},areverse`;
/** Only evens out the loudness. Shaping the tone for a phone's speaker made a recogniser mishear more. */
const EVEN_OUT = 'acompressor=threshold=-18dB:ratio=2:attack=10:release=150';

/** The speech in a sound file, at full scale and with no silence round it. A silent file gives no samples. */
export function polish(file: string): Float32Array {
  const samples = decodeSound(file, `${TRIM_SILENCE},${EVEN_OUT}`);
  const peak = loudest(samples);
  return samples.map((sample) => sample / peak);
}

export const secondsOf = (samples: Float32Array) => samples.length / SAMPLE_RATE;
