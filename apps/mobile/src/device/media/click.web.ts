import { audioContext } from './audio-context.web';
import { useAudibleSound } from './audio-session';

const PITCH_HZ = 1000;
const CLICK_SECONDS = 0.06;

function click(volume: number) {
  const audio = audioContext();
  if (audio.state !== 'running') return;
  const tone = new OscillatorNode(audio, { frequency: PITCH_HZ });
  const level = new GainNode(audio, { gain: volume });
  level.gain.setTargetAtTime(0, audio.currentTime, CLICK_SECONDS / 5);
  tone.connect(level).connect(audio.destination);
  tone.start();
  tone.stop(audio.currentTime + CLICK_SECONDS);
}

/** Mount it in answer to a tap, which is when a browser allows sound. */
export function useClick(): (volume: number) => void {
  useAudibleSound();
  return click;
}
