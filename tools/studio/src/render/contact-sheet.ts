import { mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import sharp from 'sharp';
import { frameAt, type Film } from '../film/shot';
import { cacheFolder } from './folders';
import { rasterise } from './rasterise';

const COLUMNS = 6;
const TILE_WIDTH = 330;
const GAP = 6;
/** How far through each shot its frames are taken. */
const MOMENTS = [0.25, 0.8];

/** Two frames of every shot in one picture, drawn from the script without rendering the film. */
export async function writeContactSheet(name: string, film: Film): Promise<string> {
  const tileHeight = Math.round((TILE_WIDTH * film.size.height) / film.size.width);
  const times = film.shots.flatMap(({ from, to }) => MOMENTS.map((share) => from + (to - from) * share));
  const tiles = await Promise.all(
    times.map(async (time, index) => ({
      input: await rasterise(frameAt(film, time)).resize(TILE_WIDTH).png().toBuffer(),
      left: (index % COLUMNS) * (TILE_WIDTH + GAP),
      top: Math.floor(index / COLUMNS) * (tileHeight + GAP),
    })),
  );
  const size = {
    width: COLUMNS * (TILE_WIDTH + GAP),
    height: Math.ceil(times.length / COLUMNS) * (tileHeight + GAP),
  };
  const file = join(cacheFolder, `${name}.png`);
  await mkdir(cacheFolder, { recursive: true });
  await sharp({ create: { ...size, channels: 3, background: 'grey' } })
    .composite(tiles)
    .toFile(file);
  return file;
}
