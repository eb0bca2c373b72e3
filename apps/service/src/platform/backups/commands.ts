import type { Command } from 'commander';
import { migrationsOf } from '../db/migrate';
import { readSettings } from '../settings';
import type { ServiceModule } from '../module';

const REPLACE = ['--replace', 'discard the installation that the database holds now'] as const;

// It loads both databases' drivers, and a service needs only one.
const loadTransfers = () => import('./transfers');

/** Unlike a subject's commands, these take the database as they find it, without migrating it first. */
export function addBackupCommands(program: Command, modules: ServiceModule[]): void {
  const migrations = migrationsOf(modules);
  const settings = () => readSettings(process.env);

  program
    .command('backup')
    .description('save the whole database, uploads included; the service can keep running')
    .argument('<file>', 'a new file')
    .action(async (file: string) => console.log(await (await loadTransfers()).backUp(settings(), file)));

  program
    .command('restore')
    .description('fill the database from a backup; stop the service first')
    .argument('<file>', 'a backup of either database, from this release or an earlier one')
    .option(...REPLACE)
    .action(async (file: string, { replace }: { replace?: boolean }) =>
      console.log(await (await loadTransfers()).restore(settings(), file, { migrations, replace })),
    );

  program
    .command('move-to-postgres')
    .description('copy the SQLite database in DATA_DIR to DATABASE_URL; stop the service first')
    .option(...REPLACE)
    .action(async ({ replace }: { replace?: boolean }) =>
      console.log(await (await loadTransfers()).moveToPostgres(settings(), { migrations, replace })),
    );
}
