import { stat } from 'node:fs/promises';
import { basename, extname, resolve } from 'node:path';
import { writeMoment } from '@cpr/core/imports/dates';
import {
  describeCounts,
  EXPORT_FORMATS,
  IMPORT_KINDS,
  importSizeProblem,
  UNDO_DAYS,
  type ImportChoices,
  type ImportKind,
  type ImportResult,
} from '@cpr/core/imports/report';
import { Argument, type Command } from 'commander';
import { fillEmptyDatabase } from '../../aeds/registry/fill';
import type { Context } from '../../platform/context';
import { Refusal } from '../../platform/http/problem';
import { replaceFile } from '../../platform/replace-file';
import { COMMAND_LINE } from '../audit';
import type { WithContext } from '../../platform/subject';
import { runTask } from '../../platform/tasks/run';
import { UsageError } from '../../platform/usage-error';
import { applyImport, exportRecords, undoImport } from './carry-out';
import { asJson, asText } from './print';
import { dropPreview, listImports } from './store';

interface Options extends ImportChoices {
  dryRun?: boolean;
  json?: boolean;
}

const ABOUT: Record<ImportKind, string> = {
  aeds: 'add and change AEDs',
  sessions: 'add, change, move or cancel course sessions, and tell those who have booked',
};

async function print({ db }: Context, result: ImportResult, json?: boolean, ...closing: string[]) {
  console.log(json ? await asJson(db, result) : [await asText(db, result), ...closing].join('\n'));
}

async function importFile(context: Context, kind: ImportKind, path: string, options: Options) {
  const file = await stat(path).catch(() => undefined);
  const problem = file?.isFile() ? importSizeProblem(file.size) : `There is no file at ${path}.`;
  if (problem) throw new UsageError(problem);
  // Before the first start, a few imported rows would keep the registry from ever being loaded.
  if (kind === 'aeds') await fillEmptyDatabase(context);

  const source = { kind, path: resolve(path), fileName: basename(path), actor: COMMAND_LINE };
  // The command has nobody else to answer, but a small workbook can be huge, so that gets a task's memory limit.
  const preview = /\.xlsx$/i.test(path)
    ? await runTask(context, 'previewFile', source)
    : await (await import('./preview')).previewFile(context, source);
  try {
    const isRefused = Boolean(preview.counts.invalid) && !options.skipInvalid;
    if (isRefused) process.exitCode = 1;
    if (isRefused || options.dryRun) {
      const advice = isRefused ? ' Mend the rows with a fault, or leave them out with --skip-invalid.' : '';
      const removed = options.removeMissing ? preview.removable : 0;
      return await print(
        context,
        { ...preview, removed, toRing: [] },
        options.json,
        `Nothing was imported.${advice}`,
      );
    }
    const result = await applyImport(context, COMMAND_LINE, preview.id, options);
    const review = result.counts.held ? ['Review the held rows in the console, under Import.'] : [];
    await print(context, result, options.json, ...review, `To undo: cpr-training import undo ${result.id}`);
  } finally {
    await dropPreview(context.db, preview.id);
  }
}

async function exportFile(context: Context, kind: ImportKind, path: string) {
  const format = EXPORT_FORMATS.find((known) => `.${known}` === extname(path).toLowerCase());
  if (!format) throw new UsageError(`End the file's name with one of .${EXPORT_FORMATS.join(', .')}.`);
  await replaceFile(path, await exportRecords(context, COMMAND_LINE, kind, format));
  console.log(`Wrote ${path}`);
}

async function printHistory({ db }: Context) {
  const lines = (await listImports(db, IMPORT_KINDS)).map((report) => {
    const { date, time } = writeMoment(report.at);
    const outcome = report.status === 'undone' ? 'undone' : describeCounts(report);
    return `${report.id}  ${date} ${time}  ${report.kind}  ${report.fileName}: ${outcome}`;
  });
  console.log(lines.join('\n') || `Nothing has been imported in the last ${UNDO_DAYS} days.`);
}

export function addImportCommands(program: Command, withContext: WithContext): void {
  /** A program that asked for JSON gets it for a refusal too. */
  const run = (work: (context: Context) => Promise<void>, json = false) =>
    withContext(work).catch((error: unknown) => {
      const isRefusal = error instanceof Refusal || error instanceof UsageError;
      if (json && isRefusal) console.log(JSON.stringify({ version: 1, error: error.message }));
      throw error;
    });

  const importing = program
    .command('import')
    .description('load AEDs or sessions from a file, all or nothing');
  for (const kind of IMPORT_KINDS) {
    importing
      .command(kind)
      .description(ABOUT[kind])
      .argument('<file>', 'xlsx, CSV, JSON or GeoJSON')
      .option('--dry-run', 'show what would happen, and change nothing')
      .option('--json', 'print the whole report as JSON')
      .option('--skip-invalid', 'leave out the rows with a fault, and import the rest', false)
      .option('--remove-missing', 'also remove what the file lacks', false)
      .action((path: string, options: Options) =>
        run((context) => importFile(context, kind, path, options), options.json),
      );
  }
  importing
    .command('list')
    .description('list recent imports, with their ids')
    .action(() => run(printHistory));
  importing
    .command('undo')
    .description('take an import back, but for what has been edited or booked since')
    .argument('<id>', 'as the import printed it')
    .option('--json', 'print the report as JSON')
    .action((id: string, { json }: Options) =>
      run(async (context) => print(context, await undoImport(context, COMMAND_LINE, id), json), json),
    );

  program
    .command('export')
    .description('write every AED or session to a file')
    .addArgument(new Argument('<kind>').choices(IMPORT_KINDS))
    .argument('<file>', `its name ends with .${EXPORT_FORMATS.join(', .')}`)
    .action((kind: ImportKind, path: string) => run((context) => exportFile(context, kind, path)));
}
