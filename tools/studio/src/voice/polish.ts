import { decodeSound, SAMPLE_RATE } from '../render/ffmpeg';
import { CLICK_HERTZ, loudest } from '../render/soundtrack';

const TRIM_SILENCE = 'silenceremove=start_periods=1:start_threshold=-42dB:start_silence=0.02,areverse';
/** Phone speakers have no bass, so the voice is thinned, brightened and evened out. */
const FOR_A_PHONE =
  'highpass=f=110,treble=g=3:f=3500,acompressor=threshold=-24dB:ratio=3:attack=4:release=90';
const ROOM_FOR_CLICK = `equalizer=f=${CLICK_HERTZ}:width_type=h:w=200:g=-12`;

/** The speech in a sound file, at full scale and with no silence round it. A silent file gives no samples. */
export function polish(file: string): Float32Array {
  const samples = decodeSound(file, `${TRIM_SILENCE},${TRIM_SILENCE},${FOR_A_PHONE},${ROOM_FOR_CLICK}`);
  const peak = loudest(samples);
  return samples.map((sample) => sample / peak);
}

export const secondsOf = (samples: Float32Array) => samples.length / SAMPLE_RATE;
