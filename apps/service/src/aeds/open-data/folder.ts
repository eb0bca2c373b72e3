import { readFile, stat } from 'node:fs/promises';
import { join } from 'node:path';
import type { DataSourceId } from '@cpr/core/places/data-sources';
import { iso } from '@cpr/core/time';
import { z } from 'zod';
import { parseCommunityClubs, type CommunityClub } from './community-clubs';
import { DataError } from '../../platform/data-error';
import { parsePlanningAreas } from './planning-areas';
import { replaceFile } from '../../platform/replace-file';
import { countRows } from './sets';

export const FILE_NAMES: Record<DataSourceId, string> = {
  aeds: 'aeds.geojson',
  'mrt-exits': 'mrt-exits.geojson',
  'planning-areas': 'planning-areas.geojson',
  'community-clubs': 'community-clubs.geojson',
  'postal-codes': 'postal-codes.zip',
  'public-holidays': 'public-holidays.csv',
  'map-tiles': 'map-tiles.zip',
};

function undefinedIfMissing(error: NodeJS.ErrnoException): undefined {
  if (error.code !== 'ENOENT') throw error;
}

/** Undefined where the folder lacks the set. A damaged file is a `DataError` that names it. */
export async function readSet<Rows>(
  folder: string,
  id: DataSourceId,
  parse: (file: Uint8Array) => Rows,
): Promise<Rows | undefined> {
  const path = join(folder, FILE_NAMES[id]);
  const file = await readFile(path).catch(undefinedIfMissing);
  try {
    return file && parse(file);
  } catch (error) {
    throw error instanceof DataError ? new DataError(`${path}: ${error.message}`) : error;
  }
}

export function statSet(folder: string, id: DataSourceId) {
  return stat(join(folder, FILE_NAMES[id])).catch(undefinedIfMissing);
}

/** Kept beside a downloaded file, since a copy or a restore changes the file's own date. */
const receiptSchema = z.object({ version: z.literal(1), accessedAt: z.iso.datetime(), bytes: z.int() });
const receiptPath = (folder: string, id: DataSourceId) => join(folder, `${id}.accessed.json`);

/** When the set was downloaded, in epoch milliseconds. A file put there by hand goes by its own date. */
export async function readAccessDate(folder: string, id: DataSourceId): Promise<number | undefined> {
  const file = await statSet(folder, id);
  if (!file) return undefined;
  const receipt = await readFile(receiptPath(folder, id), 'utf8')
    .then((text) => receiptSchema.parse(JSON.parse(text)))
    .catch(() => undefined);
  return receipt?.bytes === file.size ? Date.parse(receipt.accessedAt) : file.mtime.getTime();
}

/** Gives the number of rows. A file with under half the rows of the one that it would replace is refused. */
export async function storeSet(
  folder: string,
  id: DataSourceId,
  file: Uint8Array,
  now: number,
): Promise<number> {
  const path = join(folder, FILE_NAMES[id]);
  const rows = countRows(id, file);
  const oldRows = await readSet(folder, id, (old) => countRows(id, old)).catch(() => undefined);
  if (oldRows && rows < oldRows / 2) {
    throw new DataError(
      `The download has ${rows} rows, and ${path} has ${oldRows}. If that is right, delete the file first.`,
    );
  }
  const receipt: z.infer<typeof receiptSchema> = {
    version: 1,
    accessedAt: iso(now),
    bytes: file.length,
  };
  await replaceFile(path, file);
  await replaceFile(receiptPath(folder, id), JSON.stringify(receipt));
  return rows;
}

/** Empty where the folder lacks them. */
export async function readCommunityClubs(folder: string): Promise<CommunityClub[]> {
  const areas = await readSet(folder, 'planning-areas', parsePlanningAreas);
  return (await readSet(folder, 'community-clubs', (file) => parseCommunityClubs(file, areas))) ?? [];
}
