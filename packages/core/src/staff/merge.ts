import { isEqual } from 'es-toolkit/predicate';
import { diff3Merge } from 'node-diff3';
import { changedFields } from './records';

type Values = Record<string, unknown>;

/** What both editors changed, each in their own way: some fields, or a passage of one field's text. */
export interface Clash {
  fields: string[];
  theirs: unknown[];
  mine: unknown[];
  /** Whether both can stay, one after the other. */
  isPassage: boolean;
}

export type Side = 'theirs' | 'mine' | 'both';

export interface Merge<Merged> {
  clashes: Clash[];
  /** Takes a side for each clash, in order. */
  resolve: (sides: Side[]) => Merged;
}

/** Each group is taken whole from one editor. A mix would be a place, a time or a video that neither meant. */
const INSEPARABLE = [
  ['lat', 'lon', 'approximate', 'venueName', 'venueAddress', 'area'],
  ['startsAt', 'endsAt'],
  ['videoUrl', 'durationSec', 'bytes'],
];

const isText = (value: unknown) => typeof value === 'string';
const hasLines = (text: string) => text.includes('\n');

/** The line breaks stay in the list, or diff3 would take edits to neighbouring paragraphs for a clash. */
const linesOf = (text: string) => text.split(/(\n+)/);

function mergeText(field: string, base: string, theirs: string, mine: string): (string | Clash)[] {
  return diff3Merge(linesOf(theirs), linesOf(base), linesOf(mine), { excludeFalseConflicts: true }).map(
    ({ ok, conflict }) =>
      conflict
        ? { fields: [field], theirs: [conflict.a.join('')], mine: [conflict.b.join('')], isPassage: true }
        : ok.join(''),
  );
}

function passageOf(clash: Clash, side: Side): string {
  if (side !== 'both') return clash[side].join('');
  const [first, second] = [clash.theirs.join(''), clash.mine.join('')];
  // A passage that was added may bring its own break.
  const isParted = !first || !second || first.endsWith('\n') || second.startsWith('\n');
  return first + (isParted ? '' : '\n\n') + second;
}

/** Joins two edits of the same values. Text is merged paragraph by paragraph, and nothing is dropped unasked. */
export function mergeEdits<Edited extends Values>(base: Edited, theirs: Edited, mine: Edited): Merge<Edited> {
  const fieldsChangedIn = (edit: Values) => changedFields(base, edit).map(({ field }) => field);
  const changedByThem = fieldsChangedIn(theirs);
  const groups = new Set(
    fieldsChangedIn(mine).map((field) => INSEPARABLE.find((group) => group.includes(field)) ?? [field]),
  );

  const clashes: Clash[] = [];
  const steps: ((sideOf: (clash: Clash) => Side) => [string, unknown][])[] = [];
  for (const group of groups) {
    const fields = group.filter((field) => field in mine);
    const valuesIn = (edit: Values) => fields.map((field) => edit[field]);
    const entriesOf = (edit: Values) => fields.map((field): [string, unknown] => [field, edit[field]]);
    const [field = ''] = fields;
    const texts = [base[field], theirs[field], mine[field]];

    if (!fields.some((each) => changedByThem.includes(each)) || isEqual(valuesIn(theirs), valuesIn(mine))) {
      steps.push(() => entriesOf(mine));
    } else if (fields.length === 1 && texts.every(isText) && texts.some(hasLines)) {
      const parts = mergeText(field, ...(texts as [string, string, string]));
      clashes.push(...parts.filter((part) => typeof part !== 'string'));
      steps.push((sideOf) => [
        [field, parts.map((part) => (isText(part) ? part : passageOf(part, sideOf(part)))).join('')],
      ]);
    } else {
      const clash = { fields, theirs: valuesIn(theirs), mine: valuesIn(mine), isPassage: false };
      clashes.push(clash);
      steps.push((sideOf) => entriesOf(sideOf(clash) === 'mine' ? mine : theirs));
    }
  }

  function resolve(sides: Side[]): Edited {
    const sideOf = (clash: Clash) => sides[clashes.indexOf(clash)] ?? 'theirs';
    return { ...theirs, ...Object.fromEntries(steps.flatMap((step) => step(sideOf))) };
  }
  return { clashes, resolve };
}
