import { beatSeconds } from '@cpr/content/guideline';

/** A frame that falls on a boundary belongs to what follows it, whichever way its time was rounded. */
export const ROUNDING = 1e-6;

export const beatsIn = (seconds: number) => seconds / beatSeconds + ROUNDING;

/** How far into a loop of so many beats a time is. It is rounded, so that each turn draws the very same frames. */
export const beatInLoop = (time: number, beats: number) => Math.round((beatsIn(time) % beats) * 24) / 24;

/** Counts thirds of a beat, for what moves in jumps: its frames then repeat, and cost little to draw or store. */
export const flicker = (time: number) => Math.floor(3 * beatsIn(time));

/** Rises and falls once a beat. */
export const pulse = (time: number) => (1 - Math.cos((2 * Math.PI * time) / beatSeconds)) / 2;
