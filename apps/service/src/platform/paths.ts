import { fileURLToPath } from 'node:url';

// The source and the bundle lie at different depths, but both under apps/service.
const root = import.meta.url.slice(0, import.meta.url.lastIndexOf('apps/service/'));
const fromRoot = (path: string) => fileURLToPath(new URL(path, root));

export const WEB_APP_DIR = fromRoot('apps/mobile/dist');
export const CONSOLE_DIR = fromRoot('apps/console/dist');
export const MEDIA_DIR = fromRoot('packages/content/media');
