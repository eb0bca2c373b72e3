import type { FieldChange } from '../staff/records';
import type { Role } from '../staff/roles';

export const IMPORT_KINDS = ['sessions', 'aeds'] as const;
export type ImportKind = (typeof IMPORT_KINDS)[number];

export const KIND_NAMES: Record<ImportKind, string> = { sessions: 'Sessions', aeds: 'AEDs' };
export const IMPORT_ROLES: Record<ImportKind, Role> = { sessions: 'coordinator', aeds: 'administrator' };

export const EXPORT_FORMATS = ['xlsx', 'csv', 'json', 'geojson'] as const;
export type ExportFormat = (typeof EXPORT_FORMATS)[number];

export const LARGEST_FILE_MB = 128;
export const MOST_ROWS = 150_000;
export const UNDO_DAYS = 30;
export const ENTRIES_PER_PAGE = 100;

export function importSizeProblem(bytes: number): string | undefined {
  if (bytes === 0) return 'The file is empty.';
  return bytes > LARGEST_FILE_MB * 1e6 ? `The file is over ${LARGEST_FILE_MB} MB. Split it.` : undefined;
}

/** What becomes of a row or record, in the order in which they are shown. */
export const OUTCOME_WORDS = {
  left: 'not undone',
  invalid: 'with a fault',
  added: 'added',
  changed: 'changed',
  moved: 'moved',
  cancelled: 'cancelled',
  held: 'held for review',
  kept: 'kept as before',
  missing: 'not in the file',
  unchanged: 'unchanged',
} as const;

export type Outcome = keyof typeof OUTCOME_WORDS;
export const OUTCOMES = Object.keys(OUTCOME_WORDS) as Outcome[];

/** One line of a preview. It also holds all that carrying it out and undoing it need. */
export interface Entry<Stored = unknown> {
  outcome: Outcome;
  /** As a spreadsheet numbers it, or counted from 1 in JSON. */
  row?: number;
  id?: string;
  label: string;
  note?: string;
  changes?: FieldChange[];
  /** Where the file differs, but the stored value stays. */
  kept?: FieldChange[];
  /** A record that is not in the file can be removed only if this is set. */
  before?: Stored;
  after?: Stored;
}

export interface ImportChoices {
  skipInvalid: boolean;
  removeMissing: boolean;
  /** `2024-12-31`, for a list that `needsDate`. Left out, the registry keeps its date. */
  dated?: string;
}

export interface ImportTotals {
  counts: Partial<Record<Outcome, number>>;
  /** How many of the records that are not in the file would go, if that were asked for. */
  removable: number;
  /** Records added, changed, moved or cancelled, and rows newly held. */
  writes: number;
  ignoredColumns: string[];
  /** How the file was understood, where that decides what it may change. */
  readAs?: string;
  /** Reasons to doubt that it is the right file. */
  warnings?: string[];
  /** It is a whole list from SCDF that holds no date, so staff must give one. */
  needsDate?: boolean;
  removed: number;
}

export interface ImportReport extends ImportTotals {
  id: string;
  kind: ImportKind;
  fileName: string;
  status: 'preview' | 'done' | 'undone';
  actor: string;
  /** When it was previewed or, once it is carried out, when that was. */
  at: number;
}

/** A learner whose session changed or was cancelled, and who has no e-mail address or had checked in. */
export interface PersonToRing {
  sessionId: string;
  /** Such as "the session at Example Club on Sat, 6 Mar, 7:00 pm". */
  session: string;
  fullName: string | null;
  mobile: string | null;
}

export interface ImportResult extends ImportReport {
  toRing: PersonToRing[];
}

/** `3 added, 1 changed, 20 unchanged` */
export function describeCounts({ counts, removed }: Pick<ImportTotals, 'counts' | 'removed'>): string {
  const amounts = OUTCOMES.map((outcome) => [counts[outcome], OUTCOME_WORDS[outcome]] as const);
  return [...amounts, [removed, 'removed'] as const]
    .flatMap(([amount, words]) => (amount ? `${amount.toLocaleString('en-SG')} ${words}` : []))
    .join(', ');
}
