import { randomBytes } from 'node:crypto';
import { setImmediate } from 'node:timers/promises';
import type { Upload } from '@cpr/core/staff/uploads';
import { limitAsync } from 'es-toolkit';
import { sql } from 'kysely';
import type { Context } from '../../platform/context';
import { isPostgres, type Database } from '../../platform/db/database';
import { requireRoomInDatabase } from './room';

/** Uploads live in the database, so that every process serves them and a backup holds them. */
const CHUNK_BYTES = 512 * 1024;
/** Uploads are served in pieces of this size, so a stalled client holds little memory. It must divide `CHUNK_BYTES`. */
const PIECE_BYTES = 64 * 1024;

export const CONTENT_TYPES = { webp: 'image/webp', mp4: 'video/mp4' };
type Extension = keyof typeof CONTENT_TYPES;

const urlOf = (name: string) => `/uploads/${name}`;

/**
 * Each chunk commits alone, so that bookings never wait for a video. Nobody knows the name until the last
 * one is in. A failure frees the space at once, and what a crash leaves is cleared away within two hours.
 */
export async function storeUpload(context: Context, content: Blob, extension: Extension): Promise<Upload> {
  const { db, log, now } = context;
  const name = `${randomBytes(16).toString('hex')}.${extension}`;
  await requireRoomInDatabase(context, content.size);
  await db.insertInto('uploads').values({ name, bytes: content.size, createdAt: now() }).execute();
  try {
    for (let position = 0; position * CHUNK_BYTES < content.size; position++) {
      const offset = position * CHUNK_BYTES;
      // Something else may be filling the disk too, and on SQLite looking again costs nothing.
      if (!isPostgres(db)) await requireRoomInDatabase(context, content.size - offset);
      const data = Buffer.from(await content.slice(offset, offset + CHUNK_BYTES).arrayBuffer());
      await db.insertInto('uploadChunks').values({ name, position, data }).execute();
      await setImmediate();
    }
  } catch (error) {
    await deleteUpload(db, name).catch((err: unknown) =>
      log.error({ err }, 'Could not delete a failed upload'),
    );
    throw error;
  }
  return { url: urlOf(name), bytes: content.size };
}

/** A chunk at a time: SQLite overwrites what it deletes, and would need the whole file's room again in its journal. */
export async function deleteUpload(db: Database, name: string): Promise<void> {
  const chunks = await db.selectFrom('uploadChunks').select('position').where('name', '=', name).execute();
  for (const { position } of chunks) {
    await db.deleteFrom('uploadChunks').where('name', '=', name).where('position', '=', position).execute();
    await setImmediate();
  }
  await db.deleteFrom('uploads').where('name', '=', name).execute();
  // Without a vacuum, PostgreSQL would not give the freed space back to other tables.
  if (isPostgres(db)) await sql`vacuum "uploadChunks"`.execute(db);
}

/** Those that lack their last chunk. */
export function unfinishedUploads(db: Database) {
  return db
    .selectFrom('uploads')
    .select('name')
    .where((row) =>
      row(
        'bytes',
        '>',
        row
          .selectFrom('uploadChunks')
          .select(sql<number>`count(*) * ${sql.lit(CHUNK_BYTES)}`.as('stored'))
          .whereRef('uploadChunks.name', '=', 'uploads.name'),
      ),
    );
}

export async function sizeOfUpload(db: Database, name: string): Promise<number | undefined> {
  return (await db.selectFrom('uploads').select('bytes').where('name', '=', name).executeTakeFirst())?.bytes;
}

/** Viewers take turns, so that they leave the database's other connections, and the event loop, to the rest. */
const READERS_AT_ONCE = 2;

const readPiece = limitAsync(async (db: Database, name: string, from: number, length: number) => {
  await setImmediate();
  const { piece } = await db
    .selectFrom('uploadChunks')
    .select(sql<Buffer>`substr(data, ${(from % CHUNK_BYTES) + 1}, ${length})`.as('piece'))
    .where('name', '=', name)
    .where('position', '=', Math.floor(from / CHUNK_BYTES))
    .executeTakeFirstOrThrow();
  return piece;
}, READERS_AT_ONCE);

/** The bytes from `start` up to and including `end`, a piece at a time. */
export async function* readUpload(db: Database, name: string, start: number, end: number) {
  for (let from = start; from <= end;) {
    const length = Math.min(PIECE_BYTES - (from % PIECE_BYTES), end + 1 - from);
    yield await readPiece(db, name, from, length);
    from += length;
  }
}
