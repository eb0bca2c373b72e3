import { Readable } from 'node:stream';
import parseRange from 'range-parser';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import { Refusal } from '../../platform/http/problem';
import { CONTENT_TYPES, readUpload, sizeOfUpload } from './store';

export function serveUploads(app: App, { db }: Context): void {
  for (const [extension, type] of Object.entries(CONTENT_TYPES)) {
    app.route<{ Params: { id: string } }>({
      method: ['GET', 'HEAD'],
      url: `/uploads/:id(^[0-9a-f]{32}).${extension}`,
      async handler({ params, headers, method }, reply) {
        const name = `${params.id}.${extension}`;
        const size = await sizeOfUpload(db, name);
        if (size === undefined) throw new Refusal(404, 'not-found', 'There is no such file.');

        const ranges = parseRange(size, headers.range ?? '', { combine: true });
        if (ranges === -1) return reply.code(416).header('content-range', `bytes */${size}`).send();
        // A server may answer a malformed or many-part range with the whole file.
        const part = ranges !== -2 && ranges.length === 1 ? ranges[0] : undefined;
        const { start, end } = part ?? { start: 0, end: size - 1 };
        if (part) reply.code(206).header('content-range', `bytes ${start}-${end}/${size}`);
        reply.type(type).headers({
          'content-length': end - start + 1,
          'accept-ranges': 'bytes',
          etag: `"${params.id}"`,
          'cache-control': 'public, max-age=31536000, immutable',
        });
        if (method === 'HEAD') return reply.send();
        return reply.send(
          Readable.from(readUpload(db, name, start, end), { objectMode: false, highWaterMark: 0 }),
        );
      },
    });
  }
}
