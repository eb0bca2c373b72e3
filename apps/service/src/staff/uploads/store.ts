import { randomBytes } from 'node:crypto';
import { setImmediate as breathe } from 'node:timers/promises';
import type { Upload } from '@cpr/core/staff/uploads';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';

/** Uploads live in the database, so that every process serves them and a backup holds them. */
const CHUNK_BYTES = 512 * 1024;

export const CONTENT_TYPES = { webp: 'image/webp', mp4: 'video/mp4' };
type Extension = keyof typeof CONTENT_TYPES;

const urlOf = (name: string) => `/uploads/${name}`;

/**
 * Each chunk commits alone, so that bookings never wait for a video. Nobody knows the name until the last
 * one is in, and what a crash leaves is cleared away with the other unused uploads.
 */
export async function storeUpload(
  { db, now }: Context,
  content: Blob,
  extension: Extension,
): Promise<Upload> {
  const name = `${randomBytes(16).toString('hex')}.${extension}`;
  await db.insertInto('uploads').values({ name, bytes: content.size, createdAt: now() }).execute();
  for (let position = 0; position * CHUNK_BYTES < content.size; position++) {
    const part = content.slice(position * CHUNK_BYTES, (position + 1) * CHUNK_BYTES);
    const data = Buffer.from(await part.arrayBuffer());
    await db.insertInto('uploadChunks').values({ name, position, data }).execute();
    await breathe();
  }
  return { url: urlOf(name), bytes: content.size };
}

export async function sizeOfUpload(db: Database, name: string): Promise<number | undefined> {
  return (await db.selectFrom('uploads').select('bytes').where('name', '=', name).executeTakeFirst())?.bytes;
}

/** The bytes from `start` up to and including `end`, a chunk at a time. */
export async function* readUpload(db: Database, name: string, start: number, end: number) {
  for (let position = Math.floor(start / CHUNK_BYTES); position * CHUNK_BYTES <= end; position++) {
    const { data } = await db
      .selectFrom('uploadChunks')
      .select('data')
      .where('name', '=', name)
      .where('position', '=', position)
      .executeTakeFirstOrThrow();
    const offset = position * CHUNK_BYTES;
    yield data.subarray(Math.max(0, start - offset), end - offset + 1);
  }
}
