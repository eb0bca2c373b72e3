/** Expo's loader of scripts, which loads each once and forgets a failure. */
declare const __loadBundleAsync: (address: string) => Promise<void>;

/**
 * Expo puts whatever two later files share into one script, and expects every page to start with it. Ours only
 * name it, so this must have resolved before any of those files is imported.
 */
export async function loadSharedCode(): Promise<void> {
  const address = globalThis.document?.documentElement.dataset.sharedCode;
  if (address) await __loadBundleAsync(address);
}
