import { createReadStream, createWriteStream, existsSync } from 'node:fs';
import { dirname } from 'node:path';
import { text } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { constants, createGunzip, createGzip } from 'node:zlib';
import { iso } from '@cpr/core/time';
import { zipObject } from 'es-toolkit';
import { z } from 'zod';
import manifest from '../../../../../package.json' with { type: 'json' };
import { UsageError } from '../usage-error';
import type { Batch, Contents } from './contents';
import { removeAbandoned, writeWhole } from './partial-files';
import type { Row } from './tables';

// A backup is gzipped lines of JSON: a header, a line for each batch of rows, and the count of all rows.
const FORMAT = 'cpr-training backup';
const VERSION = 1;
const NEWLINE = 10;

const markSchema = z.looseObject({ format: z.literal(FORMAT), version: z.int() });
const headerSchema = z.object({ createdAt: z.iso.datetime(), migrations: z.array(z.string()) });
const bytesSchema = z.object({ base64: z.string() }).transform(({ base64 }) => Buffer.from(base64, 'base64'));
const lineSchema = z.union([
  z.object({
    table: z.string(),
    columns: z.array(z.string()),
    rows: z.array(z.array(z.union([z.string(), z.number(), z.null(), bytesSchema]))),
  }),
  z.object({ rowCount: z.int() }),
]);

const asLine = (value: unknown) => `${JSON.stringify(value)}\n`;
const asJson = (value: Row[string]) =>
  Buffer.isBuffer(value) ? { base64: value.toString('base64') } : value;

/** Whether the file starts like a backup. One that was cut off before the end of the format marker counts too. */
async function beginsAsBackup(path: string): Promise<boolean> {
  const mark = JSON.stringify({ format: FORMAT }).slice(0, -1);
  const start = createGunzip({ finishFlush: constants.Z_SYNC_FLUSH });
  pipeline(createReadStream(path, { end: 4096 }), start).catch(() => undefined);
  return text(start).then(
    (begun) => mark.startsWith(begun.slice(0, mark.length)),
    () => false,
  );
}

/** The file appears only once it is whole and on the disk, and only its owner can read it. Gives the rows written. */
export async function writeBackup(path: string, { migrations, batches }: Contents, now: number) {
  if (existsSync(path)) throw new UsageError(`${path} exists already. Choose another name.`);
  if (!existsSync(dirname(path))) throw new UsageError(`There is no folder ${dirname(path)}.`);
  let rowCount = 0;
  async function* lines() {
    yield asLine({
      format: FORMAT,
      version: VERSION,
      release: manifest.version,
      createdAt: iso(now),
      migrations,
    });
    for await (const { table, rows } of batches) {
      rowCount += rows.length;
      const columns = Object.keys(rows[0] ?? {});
      yield asLine({ table, columns, rows: rows.map((row) => Object.values(row).map(asJson)) });
    }
    yield asLine({ rowCount });
  }

  await removeAbandoned(dirname(path), beginsAsBackup);
  await writeWhole(path, (partial) =>
    // Most of a large backup is video, on which a higher level only spends time.
    pipeline(lines, createGzip({ level: 1 }), createWriteStream(partial, { flags: 'r+', flush: true })),
  );
  return rowCount;
}

/** Node's readline would read a thousand of these long lines ahead. */
async function* readLines(path: string): AsyncGenerator<unknown> {
  let pieces: Buffer[] = [];
  const unzipped = createGunzip({ chunkSize: 256 * 1024 });
  // A failure of either stream reaches the loop below.
  pipeline(createReadStream(path), unzipped).catch(() => undefined);
  for await (let chunk of unzipped as AsyncIterable<Buffer>) {
    for (let end; (end = chunk.indexOf(NEWLINE)) >= 0; chunk = chunk.subarray(end + 1)) {
      yield JSON.parse(Buffer.concat([...pieces, chunk.subarray(0, end)]).toString());
      pieces = [];
    }
    pieces.push(chunk);
  }
}

async function readHeader(path: string) {
  const lines = readLines(path);
  const first = await lines.next().finally(() => lines.return(undefined));
  const mark = markSchema.parse(first.value);
  if (mark.version > VERSION) {
    throw new UsageError(
      `${path} was made by a newer release. Nothing was changed; restore it with that release.`,
    );
  }
  return headerSchema.parse(mark);
}

async function* readBatches(path: string): AsyncGenerator<Batch> {
  const lines = readLines(path);
  await lines.next();
  let [found, stated] = [0, -1];
  for await (const json of lines) {
    const line = lineSchema.parse(json);
    if ('rowCount' in line) stated = line.rowCount;
    else {
      found += line.rows.length;
      yield { table: line.table, rows: line.rows.map((values) => zipObject(line.columns, values)) };
    }
  }
  if (found !== stated) throw new Error('Rows are missing');
}

/** Reads the file through once, since gzip's checksum comes last, so that a damaged one never meets a database. */
export async function openBackup(path: string): Promise<Contents & { createdAt: string }> {
  try {
    const header = await readHeader(path);
    for (const batches = readBatches(path); !(await batches.next()).done;);
    return { ...header, batches: readBatches(path) };
  } catch (error) {
    if (error instanceof UsageError) throw error;
    const { syscall, code } = error as NodeJS.ErrnoException;
    const fault = syscall ? `cannot be read (${code})` : 'is damaged, cut short or not a backup';
    throw new UsageError(`${path} ${fault}. Nothing was changed.`);
  }
}
