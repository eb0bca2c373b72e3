import { setImmediate } from 'node:timers/promises';

/**
 * Runs one group at a time, made of the calls that came in while the last one ran. A lone call goes at once;
 * in a rush, many share one commit, and so one wait for the disk.
 */
export function inGroups<Input, Output>(
  largest: number,
  run: (inputs: Input[]) => Promise<(Output | Error)[]>,
): (input: Input) => Promise<Output> {
  const waiting: { input: Input; resolve: (output: Output) => void; reject: (error: unknown) => void }[] = [];
  let isRunning = false;

  async function runAll() {
    isRunning = true;
    while (waiting.length > 0) {
      // Lets the requests that are already on the wire join this group.
      await setImmediate();
      const group = waiting.splice(0, largest);
      try {
        for (const [index, output] of (await run(group.map(({ input }) => input))).entries()) {
          if (output instanceof Error) group[index]?.reject(output);
          else group[index]?.resolve(output);
        }
      } catch (error) {
        for (const { reject } of group) reject(error);
      }
    }
    isRunning = false;
  }

  return (input) =>
    new Promise((resolve, reject) => {
      waiting.push({ input, resolve, reject });
      if (!isRunning) void runAll();
    });
}
