import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';

/**
 * Every clinical figure in the product, once. Messages name these as placeholders, such as `{{depthMinCm}}`,
 * so a new edition of the guideline is a change here and a new render of the films.
 */
export const guideline = {
  /** For teaching only. The number that Call dials is the config's. */
  ambulanceNumber: DEFAULT_EMERGENCY_NUMBER,
  compressionsPerMinute: 110,
  rateMin: 100,
  rateMax: 120,
  depthMinCm: 4,
  depthMaxCm: 6,
  /** Inside the range of every guideline, Singapore's and abroad. */
  depthAimCm: 5,
  breathingCheckSeconds: 10,
  swapMinutes: 2,
  longestPauseSeconds: 10,
  aedReanalysisMinutes: 2,
  childPadsBelowYears: 8,
  infantBelowYears: 1,
  childUpToYears: 12,
  /** Of the depth of a child's or an infant's chest. */
  childDepthShare: '1/3',
  compressionsPerCycle: 30,
  breathsPerCycle: 2,
  /** Back blows, and then thrusts, in one round. */
  chokingStrokes: 5,
  noPhoneMinutesMin: 1,
  noPhoneMinutesMax: 2,
  survivalLostPerMinuteMin: 7,
  survivalLostPerMinuteMax: 10,
  arrestsAtHomeInTen: 7,
} as const;

export const guidelineEdition = {
  title: 'Singapore Basic Cardiac Life Support and Automated External Defibrillation Guidelines',
  year: 2021,
  url: 'https://doi.org/10.11622/smedj.2021108',
} as const;

export const beatSeconds = 60 / guideline.compressionsPerMinute;
