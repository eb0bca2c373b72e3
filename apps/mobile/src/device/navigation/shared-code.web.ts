/** Expo's loader of scripts, which loads each once and forgets a failure. */
declare const __loadBundleAsync: (address: string) => Promise<void>;

/** A download that hangs must not keep the rest of the app away. */
const LONGEST_HOLD_MS = 3000;
let hold: Promise<unknown> | undefined;

export function holdSharedCodeUntil(done: Promise<unknown>): void {
  hold = Promise.race([done, new Promise((resolve) => setTimeout(resolve, LONGEST_HOLD_MS))]);
}

/**
 * Expo puts code that lazy chunks share into its `__common` chunk, and expects every page to load it first. Ours only
 * name it in an attribute, so this must have resolved before any lazy chunk is imported.
 */
export async function loadSharedCode(): Promise<void> {
  const address = globalThis.document?.documentElement.dataset.sharedCode;
  await hold;
  if (address) await __loadBundleAsync(address);
}
