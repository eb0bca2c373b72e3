import { isInSingapore } from '@cpr/core/geo';
import type { Address } from '@cpr/core/places/gazetteer';
import { parsePostalCode } from '@cpr/core/places/postal-code';
import { unzipSync } from 'fflate';
import { DataError } from '../../platform/data-error';
import { titleCase } from './names';

const TABLE_NAME = 'SG.txt';
/** The real table is 6 MB. */
const LARGEST_TABLE_BYTES = 100_000_000;

/** Reads GeoNames' zip, whose table has tabs between fields and no quoting. A code may come more than once. */
export function parsePostalCodes(zip: Uint8Array): Address[] {
  const roads = new Map<string, string>();
  const addresses = unzipTable(zip)
    .normalize('NFKC')
    .split(/[\r\n]+/)
    .flatMap((line) => {
      const fields = line.split('\t');
      const postalCode = parsePostalCode(fields[1] ?? '');
      const place = fields[2]?.trim();
      const point = { lat: Number(fields[9]), lon: Number(fields[10]) };
      if (!postalCode || !place || !isInSingapore(point)) return [];

      const road = roads.get(place) ?? titleCase(place).replace(/^St\. /, 'Saint ');
      roads.set(place, road);
      return { postalCode, road, ...point };
    });
  if (addresses.length > 0) return addresses;
  throw new DataError(
    `${TABLE_NAME} is not laid out as GeoNames' is: tabs, no quotes, and a code, road, latitude and longitude in columns 2, 3, 10 and 11.`,
  );
}

function unzipTable(zip: Uint8Array): string {
  let table: Uint8Array | undefined;
  try {
    table = unzipSync(zip, {
      filter: ({ name, originalSize }) => name === TABLE_NAME && originalSize <= LARGEST_TABLE_BYTES,
    })[TABLE_NAME];
  } catch {
    throw new DataError('The file is not a zip, or is cut short.');
  }
  if (!table) throw new DataError(`The zip holds no ${TABLE_NAME} of 100 MB or less.`);
  return new TextDecoder().decode(table);
}
