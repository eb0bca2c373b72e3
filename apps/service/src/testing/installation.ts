import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { shareStreetMapCache } from '../aeds/streets/testing/shared-cache';
import { startService, type Service, type ServiceOptions } from '../service';
import { readSettings, type Environment } from '../platform/settings';
import { freePort } from './free-port';
import { createPostgresDatabase } from './postgres';
import { realDataDir } from './real-data';

export interface InstallationOptions {
  /** A PostgreSQL server to make a database on. Without one, SQLite is used. */
  postgresUrl?: string;
  env?: Environment;
}

export interface TestService extends Service {
  /** Every line logged so far. */
  logs: string[];
}

export type Installation = Awaited<ReturnType<typeof createInstallation>>;

/** An empty folder and database, with every outside address pointed at a closed port on loopback. */
export async function createInstallation({ postgresUrl, env: given }: InstallationOptions = {}) {
  const folder = await mkdtemp(join(tmpdir(), 'cpr-service-'));
  const nowhere = `http://127.0.0.1:${await freePort()}`;
  const env: Environment = {
    PORT: '0',
    DATA_DIR: folder,
    OPEN_DATA_DIR: join(folder, 'open-data'),
    DATABASE_URL: postgresUrl ? await createPostgresDatabase(postgresUrl) : '',
    SMTP_URL: '',
    PHOTON_URL: `${nowhere}/api/`,
    TILE_URL: `${nowhere}/{z}/{x}/{y}.png`,
    EXPO_BASE_URL: nowhere,
    DATA_GOV_URL: nowhere,
    POSTAL_CODES_URL: `${nowhere}/SG.zip`,
    MAP_TILES_URL: `${nowhere}/planet`,
    ...given,
  };
  if (realDataDir && env.OPEN_DATA_DIR === realDataDir) await shareStreetMapCache(folder);
  const stops: (() => Promise<void>)[] = [];

  return {
    /** For a child process that should use this installation. */
    env,
    /** Starts a service in this process. Stopping it twice is harmless. */
    async start(options: ServiceOptions & { env?: Environment } = {}): Promise<TestService> {
      const logs: string[] = [];
      const logTo = { write: (line: string) => void logs.push(line) };
      const service = await startService(readSettings({ ...env, ...options.env }), { logTo, ...options });
      let stopped: Promise<void> | undefined;
      const stop = () => {
        const stopping = (stopped ??= service.stop());
        service.app.server.closeAllConnections();
        return stopping;
      };
      stops.push(stop);
      return { ...service, logs, stop };
    },
    async remove() {
      await Promise.all(stops.map((stop) => stop()));
      await rm(folder, { recursive: true, force: true });
    },
  };
}
