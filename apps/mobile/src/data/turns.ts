import { limitAsync } from 'es-toolkit/promise/limitAsync';

/** Makes a queue that runs async tasks one at a time. A task that fails does not block the next. */
export const takingTurns = () =>
  limitAsync((work: () => Promise<unknown>) => work(), 1) as <Result>(
    work: () => Promise<Result>,
  ) => Promise<Result>;
