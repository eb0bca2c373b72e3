import type { SnapshotFormat } from '../snapshot';
import { DAY, singaporeInstant } from '../time';

/**
 * Laid out so that the first list needs no parsing: positions are arrays that are scanned as they lie, and text is
 * decoded only for the few rows shown. Rows are in order of id, which keeps neighbours and their words together.
 *
 * | Section     | Type      | Holds                                                                       |
 * | ----------- | --------- | --------------------------------------------------------------------------- |
 * | about       | Float64[] | changedAt, datedAt and accessedAt (0 where unknown), and 1 if made up       |
 * | lats, lons  | Int32[]   | millionths of a degree, each less the row before                            |
 * | boxes       | Int32[]   | for each page of rows, its south, west, north and east                      |
 * | kinds       | Uint16[]  | each row's kind of access                                                   |
 * | textEnds    | Uint32[]  | where each text ends                                                        |
 * | texts       | UTF-8     | the pages of rows, then each kind of access: its hours and its access note  |
 * | seen        | Uint16[]  | the day on which each row was last seen, or 0                               |
 * | holidays    | Uint16[]  | the days of the public holidays that the service knows of                   |
 * | digests     | Uint16[]  | for each bucket of rows, a hash of them: see `snapshot-changes.ts`          |
 * | excerptOf   | Int32[]   | if this holds only some rows, the checksum of the whole snapshot            |
 *
 * Release 0.2.0 wrote nothing after the texts, and reads nothing after them, so the version is the same.
 *
 * A page has a line for each row, with tabs between its cells. A cell that is as in the line above is empty. Any
 * other starts with a character that says how much of the cell above comes first.
 */
export const AED_SNAPSHOT: SnapshotFormat = { name: 'aeds', version: 1 };

export const UNITS_PER_DEGREE = 1e6;
export const ROWS_PER_PAGE = 32;
/** Groups are not stored. A reader makes them, so that a search can skip many pages at once. */
export const PAGES_PER_GROUP = 16;
/** A cell's first character has this code plus the length of the prefix shared with the cell above. */
export const NOTHING_SHARED = 32;
/** In a postal code or a block, stands for what the id already says. */
export const AS_IN_ID = '\v';

/** The registry's ids start with the postal code, whose last three digits are mostly the block's number. */
export function partsOfId(id: string) {
  return { postalCode: id.slice(0, 6), block: id.slice(3, 6).replace(/^0+/, '') };
}

const DAY_ZERO = singaporeInstant('1970-01-01');
/** Days are counted from 1970, by Singapore's calendar. */
export const toDayNumber = (instant: number) => Math.floor((instant - DAY_ZERO) / DAY);
export const fromDayNumber = (day: number) => DAY_ZERO + day * DAY;

export interface RegistryAbout {
  /** When the list last changed. Like the other dates, epoch milliseconds. */
  changedAt: number;
  /** How old SCDF's registry is, and when it was downloaded, if the list came from it. */
  datedAt?: number;
  accessedAt?: number;
  sample: boolean;
  /** The dates of the public holidays that the service knows of. */
  addedHolidays: string[];
  /** A snapshot of release 0.2.0 has none. */
  digests: Uint16Array;
  /** The checksum of the snapshot from which these rows were taken, unless they are all of it. */
  excerptOf?: number[];
}
