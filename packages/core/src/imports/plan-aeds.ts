import { roundedPosition } from '../geo';
import type { Address } from '../places/gazetteer';
import { parsePostalCode } from '../places/postal-code';
import { aedLabel, BLANK_TEXT, hasLocalId, NO_PLACE, type AedEdit } from '../staff/aeds';
import { readAedRow, type AedColumn } from './aed-rows';
import {
  catchFault,
  isSamePosition,
  RowFault,
  shortened,
  PLACED_BY_CODE,
  splitAddress,
  unknownPostalCode,
} from './cells';
import type { FileRow } from './columns';
import { applyRow, overruledFields, type KnownAed, type Author } from './corrections';
import { addTo, formerSites, identifier, matchAeds, siteOf, type IdentifiedRow } from './match-aeds';
import type { Entry } from './report';

export interface AedEntry extends Entry<KnownAed> {
  /** For a held row: the AEDs at its site that no row matched, one of which it may be. */
  candidates?: string[];
  /** It replaces a correction that the file's writer may not have seen. */
  overwritesUnseen?: boolean;
}

export interface AedFacts {
  /** Whose file it is. SCDF's list is newer than the registry (`publisher`), not known to be, or older. */
  source: 'staff' | 'publisher' | 'maybeOutdated' | 'outdated';
  known: KnownAed[];
  /** Rows held by earlier imports that wait for review. */
  waiting: ReadonlySet<string>;
  /** Held rows that staff have answered: the AED that each is, or null if it was left out or has been deleted. */
  reviewed: ReadonlyMap<string, string | null>;
  lookUp: (postalCode: string) => Address | undefined;
  hash: (text: string) => string;
  now: number;
}

const MOST_CANDIDATES = 50;
const ANY_AED = '';

function faultEntry({ row, cells }: FileRow<AedColumn>, note: string): AedEntry {
  const label = [cells.id, cells.building || cells.name, cells.postalCode, cells.placement].filter(Boolean);
  return { outcome: 'invalid', row, label: shortened(label.join(', ')), note };
}

/** The id or site of the AED that a faulty row may describe, so that this AED is not removed as missing. */
function clueIn({ cells: { id, postalCode, address = '' } }: FileRow<AedColumn>): string {
  return id || (postalCode ? parsePostalCode(postalCode) : splitAddress(address).postalCode) || ANY_AED;
}

/** The row's own position, or else its postal code's. */
function positionOf({ lat, lon, approximate = false, postalCode }: Partial<AedEdit>, { lookUp }: AedFacts) {
  if (lat !== undefined && lon !== undefined) return { lat, lon, approximate };
  const address = postalCode ? lookUp(postalCode) : undefined;
  if (address) return { ...roundedPosition(address), approximate: true };
  throw postalCode
    ? unknownPostalCode(postalCode)
    : new RowFault('Give a postal code, or a latitude and longitude');
}

function newAed({ id, hasOwnId, fields, updatedAt }: IdentifiedRow, facts: AedFacts): KnownAed {
  // A row with SCDF's id is SCDF's AED, even in a staff file such as an export from another installation.
  const isAddedByStaff = facts.source === 'staff' && (!hasOwnId || hasLocalId({ id }));
  const address = fields.road || !fields.postalCode ? undefined : facts.lookUp(fields.postalCode);
  const aed = {
    id,
    ...BLANK_TEXT,
    ...(address && { road: address.road, block: address.block ?? '' }),
    outOfService: false,
    ...fields,
    ...positionOf(fields, facts),
    updatedAt: updatedAt ?? facts.now,
    editedFields: isAddedByStaff ? Object.keys(fields) : [],
    version: 1,
  };
  if (!aed.building && !aed.road) throw new RowFault(NO_PLACE);
  return aed;
}

/** A row without a position leaves the known one alone, unless it gives another postal code. */
function wantedOf(
  { fields }: IdentifiedRow,
  known: KnownAed,
  author: Author,
  facts: AedFacts,
): Partial<AedEdit> {
  const { lat, lon, approximate, ...text } = fields;
  if (lat !== undefined && lon !== undefined) {
    if (!isSamePosition(known, { lat, lon })) return { ...text, ...positionOf(fields, facts) };
    return { ...text, approximate: approximate ?? known.approximate };
  }
  if (!text.postalCode || !known.postalCode || text.postalCode === known.postalCode) return text;
  if (overruledFields(known, text, author).includes('postalCode')) return text;
  const { block = '', road = '' } = facts.lookUp(text.postalCode) ?? {};
  return { block, road, ...text, ...positionOf(text, facts) };
}

const KEPT_NOTES = {
  staff: 'The file holds values that were replaced since. To bring one back, edit a fresh export',
  publisher: 'Staff have corrected it',
  maybeOutdated: 'Staff have corrected it, or the list holds a value that was replaced since',
  outdated: 'It has changed since this list was made',
};

function changeEntry(row: IdentifiedRow, before: KnownAed, facts: AedFacts): AedEntry {
  const { source, now } = facts;
  const author = {
    isStaff: source === 'staff',
    seenVersion: source === 'publisher' ? Infinity : (row.version ?? 0),
  };
  const { changes, kept, after } = applyRow(before, wantedOf(row, before, author, facts), author, now);
  const entry = { row: row.row, id: before.id, label: aedLabel(before) };
  const overwrites = changes.some(({ field }) => before.editedFields.includes(field));
  const notes = [
    overwrites && 'It replaces an earlier correction by staff',
    kept.length > 0 && KEPT_NOTES[source],
  ];
  const note = notes.filter(Boolean).join('. ') || undefined;
  if (changes.length > 0) {
    const overwritesUnseen = (overwrites && row.version !== before.version) || undefined;
    return { outcome: 'changed', ...entry, note, changes, kept, overwritesUnseen, before, after };
  }
  return kept.length > 0 ? { outcome: 'kept', ...entry, note, kept } : { outcome: 'unchanged', ...entry };
}

function missingEntry(aed: KnownAed, isInDoubt: boolean, { source }: AedFacts): AedEntry {
  const entry = { outcome: 'missing', id: aed.id, label: aedLabel(aed) } as const;
  if (aed.editedFields.length > 0 || aed.outOfService)
    return { ...entry, note: 'Stays: staff have edited it' };
  if (source === 'outdated') return { ...entry, note: 'Stays: it may be newer than this list' };
  return isInDoubt
    ? { ...entry, note: 'Stays: a held or faulty row may be this AED' }
    : { ...entry, before: aed };
}

/** What importing these rows would do. */
export function planAeds(fileRows: FileRow<AedColumn>[], given: AedFacts): AedEntry[] {
  const entries: AedEntry[] = [];
  /** The ids and sites of faulty and held rows. A known AED that matches one is not removed as missing. */
  const inDoubt = new Set<string>();
  function refuse(fileRow: FileRow<AedColumn>, note: string) {
    entries.push(faultEntry(fileRow, note));
    inDoubt.add(clueIn(fileRow));
  }

  const identify = identifier(given.hash);
  const sources = new Map<IdentifiedRow, FileRow<AedColumn>>();
  const rowOfId = new Map<string, number>();
  for (const fileRow of fileRows) {
    const row = fileRow.fault
      ? new RowFault(fileRow.fault)
      : catchFault(() => identify(fileRow.row, readAedRow(fileRow.cells)));
    if (row instanceof RowFault) refuse(fileRow, row.message);
    else if (rowOfId.has(row.id)) refuse(fileRow, `AED ID: Row ${rowOfId.get(row.id)} is also ${row.id}`);
    else {
      rowOfId.set(row.id, row.row);
      sources.set(row, fileRow);
    }
  }

  const matches = matchAeds([...sources.keys()], given.known, given.reviewed);
  const matched = new Set(matches.values());
  const lacking = given.known.filter((aed) => !matched.has(aed));
  const lackingBySite = new Map<string, string[]>();
  for (const aed of lacking) {
    for (const site of [siteOf(aed), ...formerSites(aed)]) addTo(lackingBySite, site, aed.id);
  }
  const vacatedSites = new Set(given.known.flatMap(formerSites));
  // Some postal codes, such as those of parks, are in the registry but not in the list of addresses.
  const knownSites = new Map(given.known.map((aed) => [siteOf(aed), aed]));
  const facts = { ...given, lookUp: (code: string) => given.lookUp(code) ?? knownSites.get(code) };

  function entryOf(row: IdentifiedRow): AedEntry {
    const known = matches.get(row);
    if (known) return changeEntry(row, known, facts);
    const after = newAed(row, facts);
    const entry = { row: row.row, id: row.id, label: aedLabel(after) };
    const site = siteOf(after);
    if (facts.reviewed.get(row.id) === null) {
      return { outcome: 'kept', ...entry, note: 'Staff left it out at review, or deleted it' };
    }
    const isClearlyNew = row.hasOwnId || !(knownSites.has(site) || vacatedSites.has(site) || row.isRepeat);
    if (isClearlyNew && facts.source !== 'outdated') {
      return { outcome: 'added', ...entry, note: row.fields.lat ? undefined : PLACED_BY_CODE, after };
    }
    inDoubt.add(site);
    if (facts.waiting.has(row.id)) return { outcome: 'held', ...entry, note: 'Already waiting for review' };
    const doubt = row.isRepeat ? 'An earlier row says the same' : 'No known AED there has this placement';
    const note = isClearlyNew ? 'It may have been removed since this list was made' : doubt;
    const candidates = lackingBySite.get(site)?.slice(0, MOST_CANDIDATES);
    return { outcome: 'held', ...entry, note, after, candidates };
  }
  for (const [row, fileRow] of sources) {
    const entry = catchFault(() => entryOf(row));
    if (entry instanceof RowFault) refuse(fileRow, entry.message);
    else entries.push(entry);
  }
  return [
    ...entries.sort((one, other) => (one.row ?? 0) - (other.row ?? 0)),
    ...lacking.map((aed) =>
      missingEntry(
        aed,
        [aed.id, siteOf(aed), ANY_AED].some((clue) => inDoubt.has(clue)),
        facts,
      ),
    ),
  ];
}
