import { troubleOf } from './db/trouble';
import { Refusal } from './http/problem';
import { UsageError } from './usage-error';

/** One line for what an operator can mend. Anything else is a bug, and is given back for its stack trace. */
export function explainFailure(error: unknown): unknown {
  if (error instanceof UsageError || error instanceof Refusal) return error.message;
  if (!(error instanceof Error)) return error;
  const { code = '', message, path } = error as NodeJS.ErrnoException;
  const trouble = troubleOf(error);
  if (trouble === 'full') return 'The disk is full. Free some space and try again.';
  if (trouble === 'away') {
    return `The database cannot be reached (${message || code}). Check DATABASE_URL or DATA_DIR.`;
  }
  if (/^SQLITE_(CORRUPT|NOTADB)/.test(code)) {
    return 'The database in DATA_DIR is damaged. Move its cpr-training.sqlite files aside, and restore a backup.';
  }
  return path ? `${path} cannot be used (${code}). Check the path, and who may read and write it.` : error;
}
