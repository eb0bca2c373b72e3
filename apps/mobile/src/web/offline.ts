import { SERVICE_WORKER_FILE } from '@cpr/core/web-pages';
import { loadScreen, routes } from './routes';

/** Once the first screen is up: keeps the whole app on the device, and readies the other screens' code. */
export async function keepForOfflineUse(): Promise<void> {
  await navigator.serviceWorker.register(`/${SERVICE_WORKER_FILE}`);
  const registration = await navigator.serviceWorker.ready;
  for (const route of routes) await loadScreen(route);
  // Only now, because a new release clears this one's code from the cache.
  takeNewReleases(registration);
}

/** Out of sight, on Home, with no call under way: the only time that a reload costs nobody anything. */
function isIdle() {
  const sheetIsOpen = [...document.querySelectorAll('.sheet')].some((sheet) => sheet.clientHeight > 0);
  return document.hidden && location.pathname === '/' && !sheetIsOpen;
}

function takeNewReleases(registration: ServiceWorkerRegistration) {
  const release = registration.active;
  function takeIfIdle() {
    if (!isIdle()) return;
    if (registration.active !== release) location.reload();
    else registration.waiting?.postMessage('take-over');
  }
  navigator.serviceWorker.addEventListener('controllerchange', takeIfIdle);
  document.addEventListener('visibilitychange', () => {
    if (document.hidden) takeIfIdle();
    else registration.update().catch(() => undefined);
  });
}
