import { hash } from 'node:crypto';
import fc from 'fast-check';

export const isFullSize = process.env.FAULTS_SIZE === 'full';

export const sized = <Value>(sizes: { quick: Value; full: Value }) => (isFullSize ? sizes.full : sizes.quick);

const SEED = Number(process.env.FAULTS_SEED ?? 995);

/** The same values on every run, unless FAULTS_SEED says otherwise. Each `occasion` has others. */
export function draw<Value>(values: fc.Arbitrary<Value>, count: number, occasion?: string): Value[] {
  const shift = occasion ? hash('sha256', occasion, 'buffer').readInt32LE() : 0;
  return fc.sample(values, { numRuns: count, seed: SEED ^ shift });
}
