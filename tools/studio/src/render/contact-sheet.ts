import { mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import sharp from 'sharp';
import { cacheFolder } from './folders';
import { rasterise } from './rasterise';

const COLUMNS = 6;
const TILE_WIDTH = 330;
const GAP = 6;

/** Lays SVG documents out in one picture, and gives its path. */
export async function writeContactSheet(name: string, sketches: string[]): Promise<string> {
  const tiles = await Promise.all(sketches.map((svg) => rasterise(svg).resize(TILE_WIDTH).png().toBuffer()));
  const file = join(cacheFolder, `${name}.png`);
  await mkdir(cacheFolder, { recursive: true });
  await sharp(tiles, { join: { across: COLUMNS, shim: GAP, background: 'grey' } }).toFile(file);
  return file;
}
