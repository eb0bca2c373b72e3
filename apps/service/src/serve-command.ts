import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@cpr/core/time';
import { describeDatabase } from './platform/db/database';
import { troubleOf } from './platform/db/trouble';
import { explainFailure } from './platform/explain-failure';
import { savedMailRoot } from './platform/mail/mailer';
import { serveRescueMode, type RescueMode } from './rescue-mode';
import { startService, type Service } from './service';
import { readSettings, type Settings } from './platform/settings';
import { modules } from './modules';

/** Docker kills a container ten seconds after asking it to stop. */
const LONGEST_STOP_MS = 9 * SECOND;
const NEXT_START_MS = 2 * SECOND;

async function describeStart({ context, address, metricsAddress }: Service): Promise<string> {
  const { baseUrl, settings } = context;
  const places = {
    App: `${baseUrl}/`,
    Console: `${baseUrl}/console`,
    API: `${baseUrl}/api/openapi.json`,
    Listening: settings.PUBLIC_URL && address,
    Metrics: metricsAddress,
    Database: describeDatabase(settings),
    Mail: !settings.SMTP_URL && `saved in ${savedMailRoot(settings)}; set SMTP_URL to send it`,
  };
  const notes = await Promise.all(
    modules.map(async ({ startNotes }) => (await startNotes?.(context, baseUrl)) ?? []),
  ).catch((error: unknown) => ['', String(explainFailure(error))]);
  return [
    'CPR Companion is running.',
    ...Object.entries(places).flatMap(([name, place]) => (place ? `  ${name.padEnd(10)} ${place}` : [])),
    ...notes.flat(),
  ].join('\n');
}

/** While the database is away or too full to open, it serves in rescue mode and keeps trying. */
async function startOnceAble(settings: Settings, demo?: boolean): Promise<Service> {
  let rescue: RescueMode | undefined;
  let lastReason: unknown;
  for (;;) {
    try {
      const PORT = rescue ? Number(new URL(rescue.address).port || 80) : settings.PORT;
      return await startService(
        { ...settings, PORT },
        { demo, savesRescueCopies: true, beforeListening: () => void rescue?.stop() },
      );
    } catch (error) {
      const trouble = troubleOf(error);
      if (trouble !== 'away' && trouble !== 'full') {
        await rescue?.stop();
        throw error;
      }
      rescue ??= await serveRescueMode(settings, trouble);
      const reason = explainFailure(error);
      if (reason !== lastReason) {
        console.error(reason);
        console.error(
          `Until that is mended, ${rescue.address} serves only Call, the guides and the last AEDs.`,
        );
      }
      lastReason = reason;
      await sleep(NEXT_START_MS);
    }
  }
}

export async function serve({ demo }: { demo?: boolean }): Promise<void> {
  // A log on a full disk, or one whose reader has gone, must not end the service.
  for (const output of [process.stdout, process.stderr]) output.on('error', () => undefined);
  const service = await startOnceAble(readSettings(process.env), demo);
  const stopSignal = Promise.race([once(process, 'SIGINT'), once(process, 'SIGTERM')]);
  console.log(await describeStart(service));

  await stopSignal;
  // Nothing is lost by this: an open transaction is undone, and a message's lease runs out.
  setTimeout(() => {
    service.context.log.error('Stopped without waiting for the work under way');
    process.exit(1);
  }, LONGEST_STOP_MS).unref();
  await service.stop();
}
