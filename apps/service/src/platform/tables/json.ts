import type { Cells, Columns, FileRow } from '@cpr/core/imports/columns';
import { MOST_ROWS } from '@cpr/core/imports/report';
import { attempt, isPlainObject } from 'es-toolkit';
import { DataError } from '../data-error';
import { featuresOf } from './geojson';
import { checkedLayout, MOST_COLUMNS, tidy, tooManyRows, type Table } from './grid';

/** The lists and objects that a row may open. A GeoJSON point opens four. */
const BRACKETS_PER_ROW = 6;

/** Counting first is quick, where parsing millions of empty lists would fill the memory. */
function parse(text: string): unknown {
  const opening = /[[{]/g;
  for (let count = 0; opening.test(text); count++) {
    if (count > MOST_ROWS * BRACKETS_PER_ROW) throw tooManyRows();
  }
  const [error, json] = attempt<unknown, Error>(() => JSON.parse(text));
  if (error) throw new DataError(`The file is not JSON: ${error.message}.`);
  return json;
}

/** A list, one record, or a list under a name such as `sessions` or data.gov.sg's `result.records`. */
function recordsOf(json: unknown): unknown[] {
  if (Array.isArray(json)) return json;
  if (!isPlainObject(json)) return [];
  if (json.features || json.type === 'Feature') {
    return featuresOf(json.features ? json : { features: [json] }).map(({ properties, point }) =>
      // The geometry counts for more than a column that repeats it.
      point ? Object.assign(properties, { LATITUDE: point.lat, LONGITUDE: point.lon }) : properties,
    );
  }
  const holder = isPlainObject(json.result) ? json.result : json;
  const lists = Object.values(holder).filter((value) => Array.isArray(value));
  const named: unknown = holder.sessions ?? holder.aeds ?? holder.records ?? holder.items;
  if (Array.isArray(named)) return named;
  return lists.length === 1 && lists[0]?.every(isPlainObject) ? lists[0] : [json];
}

export function tableOfJson<Field extends string>(columns: Columns<Field>, text: string): Table<Field> {
  const records = recordsOf(parse(text));
  const names = new Set<string>();
  for (const record of records) {
    if (isPlainObject(record)) for (const name in record) names.add(name);
    if (names.size > MOST_COLUMNS)
      throw new DataError(`The records have over ${MOST_COLUMNS} different fields.`);
  }
  const headings = [...names];
  if (records.length === 0) return { rows: [], headings, ignoredColumns: [] };
  const { positions, ignored } = checkedLayout(columns, headings);

  const rows = records.map((record, index): FileRow<Field> => {
    const cells: Cells<Field> = {};
    if (!isPlainObject(record))
      return { row: index + 1, cells, fault: 'It is not a record with named fields' };
    let fault: string | undefined;
    for (const [field, position] of positions) {
      const value: unknown = record[headings[position] ?? ''];
      if (value === null) cells[field] = '';
      else if (typeof value === 'object')
        fault = `${columns[field][0]}: Give one value, not a list or record`;
      else if (value !== undefined)
        cells[field] = tidy(typeof value === 'string' ? value : JSON.stringify(value));
    }
    return { row: index + 1, cells, fault };
  });
  return { rows, headings, ignoredColumns: ignored };
}
