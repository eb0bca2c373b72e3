import { fileURLToPath } from 'node:url';

const fromHere = (path: string) => fileURLToPath(new URL(path, import.meta.url));

export const contentFolder = fromHere('../../../../packages/content');
export const mediaFolder = fromHere('../../../../packages/content/media');
export const appFolder = fromHere('../../../../apps/mobile');
/** Spoken lines and contact sheets. Git ignores it. */
export const cacheFolder = fromHere('../../.cache');
