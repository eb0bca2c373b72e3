import { limitAsync } from 'es-toolkit/promise';

/** Gives a function that runs each piece of work once those before it have ended, well or badly. */
export const takingTurns = () =>
  limitAsync((work: () => Promise<unknown>) => work(), 1) as <Result>(
    work: () => Promise<Result>,
  ) => Promise<Result>;
