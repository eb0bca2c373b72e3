import type { Logger } from 'pino';
import { UsageError } from './usage-error';

/** A file or a download that cannot be used. The message names the cause, and is fit to show to staff. */
export class DataError extends UsageError {}

/** Logs a damaged open data set and treats it as missing, for work that must go on without it, such as start-up. */
export async function unlessDamaged<Rows>(log: Logger, reading: Promise<Rows>): Promise<Rows | undefined> {
  try {
    return await reading;
  } catch (error) {
    if (!(error instanceof DataError)) throw error;
    log.error(`Going on without a damaged set. ${error.message}`);
    return undefined;
  }
}
