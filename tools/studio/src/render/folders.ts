import { fileURLToPath } from 'node:url';

const fromHere = (path: string) => fileURLToPath(new URL(path, import.meta.url));

export const contentFolder = fromHere('../../../../packages/content');
export const mediaFolder = fromHere('../../../../packages/content/media');
export const appFolder = fromHere('../../../../apps/mobile');
/** What people have recorded, as the studio was given it. */
export const recordingsFolder = fromHere('../../recordings');
/** Spoken lines and contact sheets. Git ignores it. */
export const cacheFolder = fromHere('../../.cache');
