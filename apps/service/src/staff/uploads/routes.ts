import { openAsBlob } from 'node:fs';
import { sizeProblem, type Upload, type UploadKind } from '@cpr/core/staff/uploads';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import { writeAudit } from '../audit';
import type { StaffRoutes } from '../guard';
import { expectFiles, receiveFile } from './receive';
import { storeUpload } from './store';

// Each reader is loaded on first use, since sharp and mediabunny are large.
const keepers: Record<UploadKind, (context: Context, path: string) => Promise<Upload>> = {
  async image(context, path) {
    return storeUpload(context, await (await import('./image')).prepareImage(path), 'webp');
  },
  async video(context, path) {
    const durationSec = await (await import('./video')).checkVideo(path);
    return { ...(await storeUpload(context, await openAsBlob(path), 'mp4')), durationSec };
  },
};

const params = z.object({ kind: z.enum(['image', 'video']) });

export const uploadRoutes: StaffRoutes = (app, context) => {
  expectFiles(app);
  app.post('/uploads/:kind', { schema: { params } }, async ({ params: { kind }, staff }, reply) => {
    const upload = await receiveFile(
      reply,
      (bytes) => sizeProblem(kind, bytes),
      (path) => keepers[kind](context, path),
    );
    const entry = { resource: 'uploads', summary: `Uploaded ${kind} as ${upload.url}` };
    await writeAudit(context.db, staff, context.now(), entry);
    return upload;
  });
};
