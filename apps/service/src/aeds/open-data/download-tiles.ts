import { setTimeout as sleep } from 'node:timers/promises';
import { BORDER, isWithinBorder } from '@cpr/core/streets/border';
import { partWay, segmentsOf, toPoint, toXY } from '@cpr/core/streets/plane';
import { range } from 'es-toolkit';
import { zipSync } from 'fflate';
import { z } from 'zod';
import { DataError } from '../../platform/data-error';
import { boxOfTile, tileAt, TILE_ZOOM } from '../streets/tiles';
import { HEADERS, readBody, refuseIfTooLarge } from './read-body';

const PAUSES_BEFORE_RETRY_MS = [200, 2000];
const POINTS_PER_BORDER_SIDE = 100;

const tileJsonSchema = z.object({ tiles: z.tuple([z.string().includes('{x}')], z.string()) });

/** The tiles that the border runs through, and those within it. */
function tilesOfSingapore() {
  const corners = [...BORDER, ...BORDER.slice(0, 1)].map(([lon, lat]) => toXY({ lat, lon }));
  const onBorder = segmentsOf(corners).flatMap(([from, to]) =>
    range(POINTS_PER_BORDER_SIDE).map((step) =>
      tileAt(toPoint(partWay(from, to, step / POINTS_PER_BORDER_SIDE))),
    ),
  );
  const span = (numbers: number[]) => range(Math.min(...numbers), Math.max(...numbers) + 1);
  return span(onBorder.map(({ column }) => column))
    .flatMap((column) => span(onBorder.map(({ row }) => row)).map((row) => ({ column, row })))
    .filter((tile) => {
      const { minX: x, minY: y } = boxOfTile(tile);
      return (
        isWithinBorder(toPoint({ x, y })) ||
        onBorder.some(({ column, row }) => column === tile.column && row === tile.row)
      );
    });
}

/** One busy moment among hundreds of requests should not cost the whole download. */
async function fetchPatiently(url: URL, signal: AbortSignal): Promise<Response> {
  for (const pause of PAUSES_BEFORE_RETRY_MS) {
    const response = await fetch(url, { headers: HEADERS, signal }).catch(() => undefined);
    if (response && response.status !== 429 && response.status < 500) return response;
    await response?.body?.cancel();
    await sleep(pause, undefined, { signal });
  }
  return fetch(url, { headers: HEADERS, signal });
}

async function readTilePattern(source: string, signal: AbortSignal): Promise<string> {
  if (source.includes('{x}')) return source;
  const body = await readBody(await fetchPatiently(new URL(source), signal));
  const tileJson = tileJsonSchema.safeParse(
    await new Response(new Uint8Array(body)).json().catch(() => undefined),
  );
  if (tileJson.success) return tileJson.data.tiles[0];
  throw new DataError('MAP_TILES_URL is neither a TileJSON nor an address with {z}, {x} and {y}.');
}

/** Singapore's tiles as a zip of `14/x/y.pbf`, asked for one at a time to spare the provider. */
export async function downloadTiles(
  source: string,
  signal: AbortSignal,
  onBytes: (added: number) => void,
): Promise<Buffer> {
  const pattern = await readTilePattern(source, signal);
  const files: Record<string, Uint8Array> = {};
  let bytes = 0;
  for (const { column, row } of tilesOfSingapore()) {
    const address = pattern
      .replace('{z}', `${TILE_ZOOM}`)
      .replace('{x}', `${column}`)
      .replace('{y}', `${row}`);
    const response = await fetchPatiently(new URL(address, source), signal);
    // Some servers have no tile for open sea.
    if (response.status === 204 || response.status === 404) {
      await response.body?.cancel();
      continue;
    }
    files[`${TILE_ZOOM}/${column}/${row}.pbf`] = await readBody(response, (added) => {
      refuseIfTooLarge((bytes += added));
      onBytes(added);
    });
  }
  return Buffer.from(zipSync(files));
}
