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
import type { Context } from '../../platform/context';
import { Refusal } from '../../platform/http/problem';
import { replaceFile } from '../../platform/replace-file';
import { COMMAND_LINE } from '../audit';
import type { WithContext } from '../../platform/module';
import { runTask } from '../../platform/tasks/run';
import { UsageError } from '../../platform/usage-error';
import { applyImport, exportRecords, undoImport } from './carry-out';
import type { Importer, Importers } from './kind';
import { asJson, asText } from './print';
import { dropPreview, listImports, readImport } from './store';

interface Options extends ImportChoices {
  dryRun?: boolean;
  json?: boolean;
}

async function print({ db }: Context, result: ImportResult, json?: boolean, ...closing: string[]) {
  console.log(json ? await asJson(db, result) : [await asText(db, result), ...closing].join('\n'));
}

async function importFile(context: Context, importer: Importer, path: string, options: Options) {
  const file = await stat(path).catch(() => undefined);
  const problem = file?.isFile() ? importSizeProblem(file.size) : `There is no file at ${path}.`;
  if (problem) throw new UsageError(problem);
  await importer.prepare?.(context);

  const source = { path: resolve(path), fileName: basename(path), actor: COMMAND_LINE };
  // The command can do the work itself, but a small workbook may unpack to gigabytes, so it gets a task's memory limit.
  const preview = /\.xlsx$/i.test(path)
    ? await runTask(context, importer.preview, source)
    : await (
        await importer.preview.load()
      )(context, source);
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
    const result = await applyImport(context, COMMAND_LINE, importer, preview.id, options);
    const review = result.counts.held ? ['Review the held rows in the console, under Import.'] : [];
    const dating =
      result.needsDate && !options.dated
        ? ['The list holds no date, so the registry keeps its own. To set it, run this again with --dated.']
        : [];
    await print(
      context,
      result,
      options.json,
      ...review,
      ...dating,
      `To undo: cpr-training import undo ${result.id}`,
    );
  } finally {
    await dropPreview(context.db, preview.id);
  }
}

async function exportFile(context: Context, importer: Importer, path: string) {
  const format = EXPORT_FORMATS.find((known) => `.${known}` === extname(path).toLowerCase());
  if (!format) throw new UsageError(`End the file's name with one of .${EXPORT_FORMATS.join(', .')}.`);
  await replaceFile(path, await exportRecords(context, COMMAND_LINE, importer, { format, search: {} }));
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

export function addImportCommands(program: Command, withContext: WithContext, importers: Importers): void {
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
      .description(importers[kind].description)
      .argument('<file>', 'xlsx, CSV, JSON or GeoJSON')
      .option('--dry-run', 'show what would happen, and change nothing')
      .option('--json', 'print the whole report as JSON')
      .option('--skip-invalid', 'leave out the rows with a fault, and import the rest', false)
      .option('--remove-missing', 'also remove what the file lacks', false)
      .option('--dated <day>', 'when a list from SCDF that holds no date was published, such as 2024-12-31')
      .action((path: string, options: Options) =>
        run((context) => importFile(context, importers[kind], path, options), options.json),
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
      run(async (context) => {
        const { kind } = await readImport(context.db, id);
        await print(context, await undoImport(context, COMMAND_LINE, importers[kind], id), json);
      }, json),
    );

  program
    .command('export')
    .description('write every AED or session to a file')
    .addArgument(new Argument('<kind>').choices(IMPORT_KINDS))
    .argument('<file>', `its name ends with .${EXPORT_FORMATS.join(', .')}`)
    .action((kind: ImportKind, path: string) => run((context) => exportFile(context, importers[kind], path)));
}
