import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { configOverridesSchema } from '@cpr/core/config';
import { emergencyNumber } from '@cpr/core/emergency';
import { MINUTE } from '@cpr/core/time';
import { once } from 'es-toolkit';
import { openLog } from './platform/context';
import type { Trouble } from './platform/db/trouble';
import { closeApp, createApp, type App } from './platform/http/app';
import { serveMedia } from './platform/http/build-app';
import { listen } from './platform/http/listen';
import { JSON_TYPE, prepareReply, sendPrepared } from './platform/http/prepared-reply';
import { troubleRefusals } from './platform/http/problem';
import { serveWebApp } from './platform/http/web-app';
import type { Job } from './platform/jobs';
import { HEALTHY } from './platform/operations';
import { replaceFile } from './platform/replace-file';
import type { Settings } from './platform/settings';

// A service that cannot start on its database still serves Call, the guides and the AEDs, from copies on the disk.

const CONFIG = { url: '/api/config', file: 'config.json', type: JSON_TYPE };
const AEDS = { url: '/api/snapshots/aeds', file: 'aeds.snapshot', type: 'application/octet-stream' };

const pathOf = ({ DATA_DIR }: Settings, file: string) => join(DATA_DIR, 'rescue', file);

/** Saves the config and the AEDs to disk. Requesting them also warms the caches that serve them in a database outage. */
export function saveRescueCopies(app: App): Job {
  const savedTags = new Map<string, string | undefined>();
  return {
    name: 'save the copies for rescue mode',
    everyMs: MINUTE,
    async run({ settings }, stopping) {
      for (const { url, file } of [CONFIG, AEDS]) {
        // Fastify throws on a request once it has begun to close.
        if (stopping.aborted) return;
        const reply = await app.inject({ url, headers: { 'if-none-match': savedTags.get(url) ?? '' } });
        if (reply.statusCode !== 200) continue;
        await replaceFile(pathOf(settings, file), reply.rawPayload);
        savedTags.set(url, reply.headers.etag);
      }
    },
  };
}

async function savedNumber(settings: Settings): Promise<string> {
  const saved = await readFile(pathOf(settings, CONFIG.file), 'utf8')
    .then((text) => configOverridesSchema.parse(JSON.parse(text)))
    .catch(() => undefined);
  return emergencyNumber(saved?.number);
}

export type RescueMode = Awaited<ReturnType<typeof serveRescueMode>>;

/** Every other address answers 503 for this trouble. */
export async function serveRescueMode(settings: Settings, trouble: Trouble) {
  const context = { settings, log: openLog(settings) };
  const app = createApp(context);
  for (const { url, file, type } of [CONFIG, AEDS]) {
    const copy = await readFile(pathOf(settings, file)).catch(() => undefined);
    const prepared = copy && prepareReply(copy, type);
    if (prepared) app.get(url, (request, reply) => sendPrepared(request, reply, prepared));
  }
  app.get('/api/health', () => HEALTHY);
  const number = await savedNumber(settings);
  await serveMedia(app);
  await serveWebApp(app, context, () => Promise.resolve(number), troubleRefusals[trouble]);
  const address = await listen(app, settings);
  return {
    address,
    /** Frees the port at once, and lets the requests under way finish. */
    stop: once(() => {
      app.server.close();
      return closeApp(app);
    }),
  };
}
