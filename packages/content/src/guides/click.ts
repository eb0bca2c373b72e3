/** Where a phone's speaker is loudest and the ear most sensitive. */
export const CLICK_HERTZ = 2200;
export const CLICK_SECONDS = 0.09;
export const CLICK_DECAY_SECONDS = 0.016;

/** The lower note is for ears that have lost the high ones. */
export const CLICK_NOTES = [
  { pitch: 1, share: 0.62 },
  { pitch: 0.5, share: 0.36 },
];

export const clickSounds = {
  push: { hertz: CLICK_HERTZ, level: 0.88 },
  breath: { hertz: (CLICK_HERTZ * 2) / 3, level: 0.22 },
};

/** The samples of one click, which sounds like a wood block. */
export function clickSamples(
  { hertz, level }: { hertz: number; level: number },
  sampleRate: number,
): Float32Array {
  return Float32Array.from({ length: CLICK_SECONDS * sampleRate }, (_, index) => {
    const time = index / sampleRate;
    const turn = 2 * Math.PI * hertz * time;
    const loudness = level * Math.min(time / 0.0005, 1) * Math.exp(-time / CLICK_DECAY_SECONDS);
    return loudness * CLICK_NOTES.reduce((sum, { pitch, share }) => sum + share * Math.sin(turn * pitch), 0);
  });
}
