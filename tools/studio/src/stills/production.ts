import { mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import { mediaFolder } from '../render/folders';
import { rasterise } from '../render/rasterise';
import { games } from './games';
import { news } from './news';
import { practice } from './practice';
import { scenes } from './scenes';
import { steps } from './steps';
import { stories } from './stories';

export const stills = { ...scenes, ...steps, ...games, ...news, ...practice, ...stories };

export async function renderStills() {
  const folder = join(mediaFolder, 'stills');
  await mkdir(folder, { recursive: true });
  for (const [name, draw] of Object.entries(stills)) {
    await rasterise(draw())
      .webp({ quality: 82, smartSubsample: true, effort: 6 })
      .toFile(join(folder, `${name}.webp`));
  }
}
