import type { Steps } from '@cpr/core/steps';

const SLICE_MS = 10;

/** Does long work a little at a time, so that typing, the beat and the emergency buttons go on meanwhile. */
export async function inSlices<Result>(steps: Steps<Result>): Promise<Result> {
  for (;;) {
    await new Promise((resolve) => setTimeout(resolve));
    const until = performance.now() + SLICE_MS;
    do {
      const step = steps.next();
      if (step.done) return step.value;
    } while (performance.now() < until);
  }
}
