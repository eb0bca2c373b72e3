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
  /** Those that staff have set: in the console, by accepting a report, or in a spreadsheet of their own. */
  editedFields: string[];
  /** The oldest first. Left out if it has never changed. */
  former?: FormerValues[];
}

/** Whose word a row is, and how much of the AED's past its writer knew. */
export interface Voice {
  isStaff: boolean;
  /** The version of the AED that the row was written from, or 0 if that is not known. */
  knewVersion: number;
}

/** Half of one position and half of another would be neither place. */
const POSITION: Field[] = ['lat', 'lon', 'approximate'];
/** With another postal code, a row's address is that of another place. */
const ADDRESS: Field[] = ['building', 'block', 'road', 'unit', ...POSITION];

const hasMoved = (fields: string[]) => fields.includes('lat') || fields.includes('lon');

/** The AED after a change. Every change goes through here, so that a later file can be told from an earlier one. */
export function revise(
  before: KnownAed,
  wanted: Partial<AedEdit>,
  by: Pick<Voice, 'isStaff'>,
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

/** Without what an office program changes by itself: curled quotes, long dashes and a number's leading zeros. */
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
 * The fields that a row may not change. One rule holds for all of them: staff's word beats the publisher's, and
 * a value that was replaced after the row was written is no news, whoever repeats it.
 */
export function overruledFields(
  aed: KnownAed,
  wanted: Partial<AedEdit>,
  { isStaff, knewVersion }: Voice,
): string[] {
  const unknownToWriter = aed.former?.filter(({ until }) => until > knewVersion) ?? [];
  const overruled = changedFields(aed, wanted)
    .map(({ field }) => field as Field)
    .filter(
      (field) =>
        (!isStaff && aed.editedFields.includes(field)) ||
        unknownToWriter.some(({ values }) => saysTheSame(field, values, wanted)),
    );
  const isNewPosition = hasMoved(Object.keys(wanted)) && !hasMoved(overruled);
  return [
    ...overruled.filter((field) => !(isNewPosition && field === 'approximate')),
    ...(hasMoved(overruled) ? POSITION : []),
    ...(overruled.includes('postalCode') ? ADDRESS : []),
    ...(overruled.includes('placement') ? ['floor'] : []),
  ];
}

/** Gives the AED what a row says, as far as the rule allows. */
export function applyRow(before: KnownAed, wanted: Partial<AedEdit>, voice: Voice, now: number) {
  const overruled = overruledFields(before, wanted, voice);
  const differences = changedFields(before, wanted).filter(({ from, to }) => asTyped(from) !== asTyped(to));
  const changes = differences.filter(({ field }) => !overruled.includes(field));
  const allowed = Object.fromEntries(changes.map(({ field, to }) => [field, to]));
  return {
    changes,
    kept: differences.filter(({ field }) => overruled.includes(field)),
    after: revise(before, allowed, voice, now),
  };
}
