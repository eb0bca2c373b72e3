import { Command } from 'commander';
import manifest from '../../../package.json' with { type: 'json' };
import { addBackupCommands } from './platform/backups/commands';
import { inContext } from './platform/context';
import { describeDatabase } from './platform/db/database';
import { migrate } from './platform/db/migrate';
import { explainFailure } from './platform/explain-failure';
import { serve } from './serve-command';
import { readSettings } from './platform/settings';
import type { WithContext } from './platform/module';
import { modules } from './modules';

const withContext: WithContext = (work) =>
  inContext(readSettings(process.env), async (context) => {
    const { wasEmpty } = await migrate(context.db, modules);
    // Without this warning, a mistyped DATA_DIR would pass for an installation with nothing in it.
    if (wasEmpty) console.error(`Started a new database: ${describeDatabase(context.settings)}`);
    return work(context);
  });

const program = new Command('cpr-training')
  .description(
    'Runs and looks after CPR Companion. Settings are environment variables: see docs/operators/settings.md.',
  )
  .version(manifest.version)
  .showHelpAfterError();

program
  .command('serve')
  .description('serve the web app, the API and the staff console')
  .option('--demo', 'add sample courses, each marked as a sample')
  .action(serve);

addBackupCommands(program, modules);
for (const { commands } of modules) commands?.(program, withContext);

try {
  await program.parseAsync();
} catch (error) {
  console.error(explainFailure(error));
  process.exitCode = 1;
}
