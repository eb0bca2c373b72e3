import { dataSources } from '@cpr/content/data-sources';
import { megabytesOf } from '@cpr/core/megabytes';
import { DATA_SOURCE_IDS, type DataSourceId } from '@cpr/core/places/data-sources';
import type { Settings } from '../../platform/settings';
import { DataError } from '../../platform/data-error';
import { createPace, downloadSet, type Pace, type Progress } from './download';
import { FILE_NAMES, storeSet } from './folder';

interface FetchOptions {
  output?: { isTTY?: boolean; write: (text: string) => unknown };
  pace?: Pace;
}

const CLEAR_LINE = '\r\x1b[K';
const megabytes = (bytes: number) => `${megabytesOf(bytes)} MB`;

function describeProgress(progress: Progress): string {
  if (progress.stage === 'waiting') return 'waiting for the download to start';
  const { bytes, totalBytes } = progress;
  return totalBytes ? `${megabytes(bytes)} of ${megabytes(totalBytes)}` : megabytes(bytes);
}

/** One set's failure does not stop the others. */
export async function fetchSets(
  settings: Settings,
  chosen: readonly DataSourceId[],
  { output = process.stdout, pace = createPace() }: FetchOptions = {},
): Promise<void> {
  const ids = chosen.length > 0 ? chosen : DATA_SOURCE_IDS;
  const lineStart = output.isTTY ? `${CLEAR_LINE}  ` : '  ';
  const onProgress = (progress: Progress) =>
    output.isTTY && output.write(lineStart + describeProgress(progress));
  const failed: DataSourceId[] = [];

  output.write(`Downloading into ${settings.OPEN_DATA_DIR}\n`);
  for (const [index, id] of ids.entries()) {
    const { title, publisher } = dataSources[id];
    output.write(`[${index + 1}/${ids.length}] ${title} (${publisher})\n`);
    try {
      const file = await downloadSet(settings, id, { pace, onProgress });
      const rows = await storeSet(settings.OPEN_DATA_DIR, id, file, Date.now());
      output.write(
        `${lineStart}${FILE_NAMES[id]}: ${rows.toLocaleString('en')} rows, ${megabytes(file.length)}\n`,
      );
    } catch (error) {
      if (!(error instanceof DataError)) throw error;
      failed.push(id);
      output.write(`${lineStart}${error.message}\n`);
    }
  }
  if (failed.length > 0) {
    throw new DataError(
      `Some sets were not downloaded, and their files are unchanged. To try again:\n  cpr-training data fetch ${failed.join(' ')}`,
    );
  }
  output.write('Done. Start or restart the service to use the data.\n');
}
