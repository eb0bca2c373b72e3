/** A phone build already holds all of the app. */
export const loadSharedCode = (): Promise<void> => Promise.resolve();
