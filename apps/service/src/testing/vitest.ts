import { onTestFinished } from 'vitest';
import type { ServiceOptions } from '../service';
import type { Environment } from '../platform/settings';
import { createInstallation } from './installation';

export type DatabaseKind = 'SQLite' | 'PostgreSQL';

/** For `describe.each`. */
export const databases: DatabaseKind[] = process.env.TEST_POSTGRES_URL
  ? ['SQLite', 'PostgreSQL']
  : ['SQLite'];

/** An installation that is removed when the test ends. */
export async function testInstallation(database: DatabaseKind, env?: Environment) {
  const postgresUrl = database === 'PostgreSQL' ? process.env.TEST_POSTGRES_URL : undefined;
  const installation = await createInstallation({ postgresUrl, env });
  onTestFinished(() => installation.remove());
  return installation;
}

/** A running service on an empty database. Its jobs do not run unless asked, so that a test can call them itself. */
export async function testService(
  database: DatabaseKind,
  options: ServiceOptions & { env?: Environment } = {},
) {
  return (await testInstallation(database)).start({ runJobs: false, ...options });
}
