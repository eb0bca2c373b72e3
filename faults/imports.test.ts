import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { EXPORT_FORMATS, IMPORT_KINDS } from '@cpr/core/imports/report';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { troubleOf } from '@cpr/service/platform/db/trouble';
import { Refusal } from '@cpr/service/platform/http/problem';
import { applyImport, undoImport } from '@cpr/service/staff/imports/carry-out';
import { aedImporter } from '@cpr/service/aeds/imports/index';
import { sessionImporter } from '@cpr/service/courses/imports/index';
import { runTask } from '@cpr/service/platform/tasks/run';
import { DataError } from '@cpr/service/platform/data-error';
import { COMMAND_LINE } from '@cpr/service/staff/audit';
import { databases } from '@cpr/service/testing/vitest';
import fc from 'fast-check';
import { unzipSync, zipSync } from 'fflate';
import { describe, expect, test } from 'vitest';
import { damaged, spoiled } from './support/bad-values';
import { expectBooksToBalance, openSite, sharedServerFor } from './support/site';
import { draw, sized } from './support/size';

const PER_FORMAT = sized({ quick: 15, full: 250 });

/** Damage to the bytes mostly stops at the outer format, so some is done inside it. */
function variantsOf(file, format) {
  if (format === 'csv') return damaged(file);
  if (format !== 'xlsx') {
    return fc.oneof(
      damaged(file),
      spoiled(fc.constant(JSON.parse(file))).map((value) => JSON.stringify(value)),
    );
  }
  const parts = unzipSync(file);
  const inside = fc
    .constantFrom(...Object.keys(parts))
    .chain((name) => damaged(parts[name]).map((part) => zipSync({ ...parts, [name]: part })));
  return fc.oneof(damaged(file), inside);
}

describe.each(databases)('on %s', (database) => {
  test.each(IMPORT_KINDS)(
    'a damaged file of %s is imported and undone, or refused with a reason',
    async (kind) => {
      const site = await openSite({ postgresUrl: sharedServerFor(database) });
      const { context } = await site.installation.start({ runJobs: false });
      await addSession(context, { id: 'test-session', startsAt: '2099-03-06T02:00:00Z', seatsTaken: 2 });
      const path = join(context.settings.DATA_DIR, 'file');
      const faults = new Set();
      let read = 0;

      for (const format of EXPORT_FORMATS) {
        const importer = kind === 'aeds' ? aedImporter : sessionImporter;
        const good = Buffer.from(await runTask(context, importer.export, { format, search: {} }));
        for (const file of draw(variantsOf(good, format), PER_FORMAT)) {
          await writeFile(path, file);
          try {
            const { id } = await runTask(context, importer.preview, {
              path,
              fileName: 'file',
              actor: COMMAND_LINE,
            });
            read++;
            await applyImport(context, COMMAND_LINE, importer, id, {
              skipInvalid: true,
              removeMissing: false,
            });
            await undoImport(context, COMMAND_LINE, importer, id);
          } catch (error) {
            const isExplained =
              error instanceof DataError || error instanceof Refusal || troubleOf(error) === 'unfit value';
            if (!isExplained) faults.add(`${format}: ${error.stack}`);
          }
        }
      }
      expect([...faults]).toEqual([]);
      expect(read).toBeGreaterThan(0);
      await expectBooksToBalance(site, []);
    },
  );
});
