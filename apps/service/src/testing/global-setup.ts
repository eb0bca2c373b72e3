import { rm } from 'node:fs/promises';
import { findPostgres, startPostgres } from './postgres';

export default async function setUp() {
  if (!findPostgres() && !process.env.CI) {
    console.warn('PostgreSQL is not installed, so the service is tested on SQLite alone.');
    return undefined;
  }
  const postgres = await startPostgres();
  process.env.TEST_POSTGRES_URL = postgres.url;
  // Deleting a database for each test takes many seconds. Blocked that long, Vitest reports its last worker as hung.
  return async () => {
    postgres.halt();
    await rm(postgres.folder, { recursive: true });
  };
}
