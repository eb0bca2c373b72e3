import { offlineAddressOfPage } from '@cpr/core/web-pages';
import { useInstallPrompt } from './install-prompt.web';
import type * as native from './installation.native';

/** Only Safari has it: true on the Home Screen, where a site's storage is not erased after seven days. */
const safariStandalone = () => (globalThis.navigator as { standalone?: boolean } | undefined)?.standalone;

async function isAppKept(): Promise<boolean> {
  // A worker becomes active only once it has stored every file. The page shows that they are still there.
  const worker = (await navigator.serviceWorker.getRegistration())?.active;
  const home = await caches.match(offlineAddressOfPage('index.html'), { ignoreSearch: true });
  return Boolean(worker && home);
}

// Over plain HTTP a page has no service worker, caches or storage manager.
export const readOfflineState: typeof native.readOfflineState = async () => ({
  appIsKept: await isAppKept().catch(() => false),
  isPersistent: safariStandalone() === true || (isSecureContext && (await navigator.storage.persisted())),
});

/** Firefox puts this to the user as a question, so it is for calm moments only. */
export const askForPersistence: typeof native.askForPersistence = async () =>
  isSecureContext && navigator.storage.persist();

export const useInstallMethod: typeof native.useInstallMethod = () =>
  useInstallPrompt(({ event }) => (event ? 'prompt' : undefined)) ??
  (safariStandalone() === false ? 'share' : undefined);

export const promptToInstall: typeof native.promptToInstall = async () => {
  const { event } = useInstallPrompt.getState();
  // Each event can prompt only once. The browser sends another if the user declines.
  useInstallPrompt.setState({ event: undefined });
  await event?.prompt();
};
