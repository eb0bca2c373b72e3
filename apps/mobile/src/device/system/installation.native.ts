export interface OfflineState {
  /** Every screen, and all that the guides show and say, is on the device. */
  appIsKept: boolean;
  /** The system has promised not to clear the app's storage by itself. */
  isPersistent: boolean;
}

/** `prompt`: the browser can install the app at a tap. `share`: Safari, where the user does it from the Share menu. */
export type InstallMethod = 'prompt' | 'share';

// A phone build is installed already, and holds all of itself.
export const readOfflineState = (): Promise<OfflineState> =>
  Promise.resolve({ appIsKept: true, isPersistent: true });
export const askForPersistence = (): Promise<unknown> => Promise.resolve();
export const useInstallMethod = (): InstallMethod | undefined => undefined;
export const promptToInstall = (): Promise<unknown> => Promise.resolve();
