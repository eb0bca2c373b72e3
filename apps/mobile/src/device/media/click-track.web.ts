import { beatSeconds } from '@cpr/content/guideline';
import { clickSamples, clickSounds } from '@cpr/content/guides/click';
import { beatPatterns, turnBeats, type BeatPattern, type PatternId } from '@cpr/content/guides/patterns';
import { audioContext } from './audio-context.web';
import type { ClickTrack } from './click-track-types';

/** At this rate a beat is a whole number of samples, so no error adds up. */
const SAMPLE_RATE = 22_000;

function oneTurn(pattern: BeatPattern): AudioBuffer {
  const beatSamples = Math.round(beatSeconds * SAMPLE_RATE);
  const buffer = new AudioBuffer({ length: turnBeats(pattern) * beatSamples, sampleRate: SAMPLE_RATE });
  const push = clickSamples(clickSounds.push, SAMPLE_RATE);
  const breath = clickSamples(clickSounds.breath, SAMPLE_RATE);
  for (let beat = 0; beat < turnBeats(pattern); beat++)
    buffer.getChannelData(0).set(beat < pattern.pushes ? push : breath, (beat + 0.5) * beatSamples);
  return buffer;
}

/** Made on the spot: it waits for no download, and Web Audio loops with no gap, where a media element leaves one. */
export function createClickTrack(pattern: PatternId, _title: string): ClickTrack {
  const context = audioContext();
  const buffer = oneTurn(beatPatterns[pattern]);
  // Safari before 18 does not give it.
  const latency = () => context.outputLatency || 0;
  let source: AudioBufferSourceNode | undefined;
  let zeroAt = 0;

  return {
    playFrom(seconds) {
      if (context.state !== 'running') return;
      source?.stop();
      source = new AudioBufferSourceNode(context, { buffer, loop: true });
      source.connect(context.destination);
      const offset = seconds + latency();
      zeroAt = context.currentTime - offset;
      source.start(0, offset % buffer.duration);
    },
    position: () =>
      source && context.state === 'running' ? context.currentTime - zeroAt - latency() : undefined,
    release: () => source?.stop(),
  };
}

/** When the page's inline script began the beat, if it did and that still goes on. */
export const earlyBeatStart = (): number | undefined => globalThis.earlyBeat?.startedAt;

export function endEarlyBeat(): void {
  globalThis.earlyBeat?.stop();
}
