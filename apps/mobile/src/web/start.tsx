import { createRoot, hydrateRoot } from 'react-dom/client';
import { browserAddress, followHistory, startVisitsAt } from '@/device/navigation/visits.web';
import { holdInstallPrompt } from '@/device/system/install-prompt.web';
import { pageStyles } from './page-styles';
import { loadScreen, routes } from './routes';
import { WebApp } from './WebApp';

/** Hydrates the pre-rendered page. */
export async function start(): Promise<void> {
  const root = document.getElementById('root') as HTMLElement;
  const { route } = startVisitsAt(browserAddress(), routes);
  followHistory();
  holdInstallPrompt();
  if (__DEV__) {
    // `expo start` serves an empty page.
    document.head.insertAdjacentHTML('beforeend', `<style>${pageStyles}</style>`);
    return createRoot(root).render(<WebApp />);
  }
  // If the screen's code does not come, the app starts afresh without it, so that Give CPR still works.
  await loadScreen(route).then(
    () => hydrateRoot(root, <WebApp />),
    () => createRoot(root).render(<WebApp />),
  );
}
