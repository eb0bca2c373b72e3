import { pick, union } from 'es-toolkit';
import type { AedEdit, StaffAed } from '../staff/aeds';
import { changedFields } from '../staff/records';
import { isSamePosition } from './cells';
import { normalisedWords } from './placement-words';

type Field = keyof AedEdit;

/** What some fields held until a change. */
export interface FormerValues {
  /** The version that replaced them. */
  until: number;
  values: Partial<AedEdit>;
}

export interface KnownAed extends StaffAed {
  /** The fields that staff have set: in the console, by accepting a report, or in a spreadsheet of their own. */
  editedFields: string[];
  /** The oldest first. Left out if it has never changed. */
  former?: FormerValues[];
}

/** Who wrote a row of a file: staff or SCDF, and how up to date they were. */
export interface Author {
  isStaff: boolean;
  /** The version of the AED that the row was written from, or 0 if that is not known. */
  seenVersion: number;
}

/** These change together or not at all: a latitude from one source and a longitude from another is no real place. */
const POSITION: Field[] = ['lat', 'lon', 'approximate'];
/** When a row's postal code is refused, these are refused with it, since they describe that other address. */
const ADDRESS: Field[] = ['building', 'block', 'road', 'unit', ...POSITION];

const hasMoved = (fields: string[]) => fields.includes('lat') || fields.includes('lon');

/** The AED after a change. Every change goes through here, which records the values that it replaces. */
export function revise(
  before: KnownAed,
  wanted: Partial<AedEdit>,
  by: Pick<Author, 'isStaff'>,
  now: number,
): KnownAed {
  const changed = changedFields(before, wanted).map(({ field }) => field as Field);
  if (changed.length === 0) return before;
  const fields = hasMoved(changed) ? union(changed, POSITION) : changed;
  const version = before.version + 1;
  return {
    ...before,
    ...pick(wanted, changed),
    editedFields: by.isStaff ? union(before.editedFields, fields) : before.editedFields,
    former: [...(before.former ?? []), { until: version, values: pick(before, fields) }],
    updatedAt: now,
    version,
  };
}

/** The AED as it was before each change, the latest first. */
export function formerStates<Aed extends Pick<KnownAed, 'former'>>(aed: Aed): Aed[] {
  let state = aed;
  return [...(aed.former ?? [])].reverse().map(({ values }) => (state = { ...state, ...values }));
}

/** For comparing. Undoes what a spreadsheet changes by itself: curled quotes, long dashes and a number's leading zeros. */
const asTyped = (value: unknown) =>
  typeof value === 'string'
    ? value
        .replace(/[‘’]/g, "'")
        .replace(/[“”]/g, '"')
        .replace(/[–—]/g, '-')
        .replace(/^0+(?=\d+$)/, '')
    : value;

function saysTheSame(field: Field, one: Partial<AedEdit>, other: Partial<AedEdit>): boolean {
  if (field === 'lat' || field === 'lon') {
    const pointOf = ({ lat = NaN, lon = NaN }: Partial<AedEdit>) => ({ lat, lon });
    return isSamePosition(pointOf(one), pointOf(other));
  }
  if (field !== 'placement' || one.placement === undefined)
    return asTyped(one[field]) === asTyped(other[field]);
  return normalisedWords(one.placement) === normalisedWords(other.placement);
}

/**
 * The fields that a row may not change. The rules are the same for every field: SCDF cannot change what staff have
 * set, and no file can bring back a value that was replaced after the file was written.
 */
export function overruledFields(
  aed: KnownAed,
  wanted: Partial<AedEdit>,
  { isStaff, seenVersion }: Author,
): string[] {
  const unseenChanges = aed.former?.filter(({ until }) => until > seenVersion) ?? [];
  const overruled = changedFields(aed, wanted)
    .map(({ field }) => field as Field)
    .filter(
      (field) =>
        (!isStaff && aed.editedFields.includes(field)) ||
        unseenChanges.some(({ values }) => saysTheSame(field, values, wanted)),
    );
  const isNewPosition = hasMoved(Object.keys(wanted)) && !hasMoved(overruled);
  return [
    ...overruled.filter((field) => !(isNewPosition && field === 'approximate')),
    ...(hasMoved(overruled) ? POSITION : []),
    ...(overruled.includes('postalCode') ? ADDRESS : []),
    ...(overruled.includes('placement') ? ['floor'] : []),
  ];
}

/** Gives the AED what a row says, except for `overruledFields`, which are listed as `kept`. */
export function applyRow(before: KnownAed, wanted: Partial<AedEdit>, author: Author, now: number) {
  const overruled = overruledFields(before, wanted, author);
  const differences = changedFields(before, wanted).filter(({ from, to }) => asTyped(from) !== asTyped(to));
  const changes = differences.filter(({ field }) => !overruled.includes(field));
  const allowed = Object.fromEntries(changes.map(({ field, to }) => [field, to]));
  return {
    changes,
    kept: differences.filter(({ field }) => overruled.includes(field)),
    after: revise(before, allowed, author, now),
  };
}
