import { createWriteStream } from 'node:fs';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import type { FastifyReply } from 'fastify';
import type { App } from '../../platform/http/app';
import { Refusal } from '../../platform/http/problem';
import { requireRoomIn } from './room';
import { unusableFile } from './unusable';

/** For a scope whose requests each have a file as their body. It is left unread, for `receiveFile`. */
export function expectFiles(app: App): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', (_request, _body, done) => done(null));
}

/** Keeps the request's body on disk while `use` runs. Its stated length is checked before any of it is read. */
export async function receiveFile<Result>(
  reply: FastifyReply,
  sizeProblem: (bytes: number) => string | undefined,
  use: (path: string) => Promise<Result>,
): Promise<Result> {
  const { headers, raw } = reply.request;
  if (!headers['content-length']) throw new Refusal(411, 'length-required', 'State the length of the file.');
  const bytes = Number(headers['content-length']);
  const problem = sizeProblem(bytes);
  if (problem) {
    reply.header('connection', 'close');
    throw bytes === 0 ? unusableFile(problem) : new Refusal(413, 'too-large', problem);
  }

  await requireRoomIn(tmpdir(), bytes);

  const folder = await mkdtemp(join(tmpdir(), 'cpr-upload-'));
  try {
    const path = join(folder, 'file');
    await pipeline(raw, createWriteStream(path));
    return await use(path);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}
