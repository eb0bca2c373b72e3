import { once } from 'node:events';
import { SECOND } from '@cpr/core/time';
import { describeDatabase } from './platform/db/database';
import { savedMailRoot } from './platform/mail/mailer';
import { releaseMemoryWhenIdle } from './platform/operations/release-memory';
import { startService, type Service } from './service';
import { readSettings } from './platform/settings';
import { modules } from './modules';

/** Docker kills after ten. */
const LONGEST_STOP_MS = 9 * SECOND;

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
  );
  return [
    'CPR Companion is running.',
    ...Object.entries(places).flatMap(([name, place]) => (place ? `  ${name.padEnd(10)} ${place}` : [])),
    ...notes.flat(),
  ].join('\n');
}

export async function serve({ demo }: { demo?: boolean }): Promise<void> {
  // A log on a full disk, or one whose reader has gone, must not end the service.
  for (const output of [process.stdout, process.stderr]) output.on('error', () => undefined);
  const service = await startService(readSettings(process.env), { demo });
  const stopSignal = Promise.race([once(process, 'SIGINT'), once(process, 'SIGTERM')]);
  console.log(await describeStart(service));

  releaseMemoryWhenIdle();
  await stopSignal;
  // Nothing is lost by this: an open transaction is undone, and a message's lease runs out.
  setTimeout(() => {
    service.context.log.error('Stopped without waiting for the work under way');
    process.exit(1);
  }, LONGEST_STOP_MS).unref();
  await service.stop();
}
