import './web/early-download';
import './web/expo-runtime';
import { start } from './web/start';

// With no document, this is scripts/build/pages.ts running the bundle to write the pages.
if (typeof document === 'undefined')
  Object.assign(globalThis, { renderer: () => import('./web/render-page') });
else void start();
