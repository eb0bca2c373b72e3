import type { Logger } from 'pino';
import { UsageError } from './usage-error';

/** A file or a download that cannot be used. The message names the cause, and is fit to show to staff. */
export class DataError extends UsageError {}

/** For what must go on without a set, as starting must: a damaged one is logged, and counts as missing. */
export async function unlessDamaged<Rows>(log: Logger, reading: Promise<Rows>): Promise<Rows | undefined> {
  try {
    return await reading;
  } catch (error) {
    if (!(error instanceof DataError)) throw error;
    log.error(`Going on without a damaged set. ${error.message}`);
    return undefined;
  }
}
