/** Long work that stops often, so that an app can draw a frame between its steps. */
export type Steps<Result> = Generator<void, Result>;

/** All of the work, where there is no screen to keep alive. */
export function atOnce<Result>(steps: Steps<Result>): Result {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}
