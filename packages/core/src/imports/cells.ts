import type { z } from 'zod';
import { isInSingapore, type Point } from '../geo';
import { parsePostalCode } from '../places/postal-code';
import type { Columns } from './columns';

/** What is wrong with one row, in words for staff. */
export class RowFault extends Error {}

export function catchFault<Value>(read: () => Value): Value | RowFault {
  try {
    return read();
  } catch (error) {
    if (error instanceof RowFault) return error;
    throw error;
  }
}

export const shortened = (text: string) => (text.length > 80 ? `${text.slice(0, 80)}…` : text);

export const cellFault = (heading: string, text: string, problem: string) =>
  new RowFault(`${heading}: "${shortened(text)}" ${problem}`);

/** Names each fault by its column's heading. */
export function checked<Value>(schema: z.ZodType<Value>, value: unknown, columns: Columns<string>): Value {
  const result = schema.safeParse(value);
  if (result.success) return result.data;
  const faults = result.error.issues.map(({ path: [field = ''], message }) =>
    [columns[String(field)]?.[0], message].filter(Boolean).join(': '),
  );
  throw new RowFault(faults.join('. '));
}

/** What databases and people write for "nothing here". */
export const isPlaceholder = (text: string) => /^(#?n\/?a|n\.a\.|nil|none|null|nan|\\n|[-–—]+)$/i.test(text);

export function readWhole(heading: string, text?: string): number | undefined {
  if (!text) return undefined;
  const digits = /^\+?(\d{1,9}|\d{1,3},\d{3})(?:[.,]00?)?(?: ?(?:pax|seats))?$/i.exec(text.normalize('NFKC'));
  if (!digits?.[1]) throw cellFault(heading, text, 'is not a whole number');
  return Number(digits[1].replace(',', ''));
}

export function readYesNo(heading: string, text?: string): boolean | undefined {
  if (!text) return undefined;
  if (/^(y|yes|true|1)$/i.test(text)) return true;
  if (/^(n|no|false|0)$/i.test(text)) return false;
  throw cellFault(heading, text, 'is neither Yes nor No');
}

export function readPostalCode(text?: string): string | undefined {
  if (!text) return undefined;
  // A spreadsheet that takes it for a number may add decimals or a thousands separator.
  const code = parsePostalCode(text.replace(/[.,]00?$/, '').replace(/^(\d{2,3})[,.'’](\d{3})$/, '$1$2'));
  if (!code) throw cellFault('Postal code', text, 'does not have 6 digits');
  return code;
}

/** No coordinate reaches a thousand, so a comma in one is a decimal mark. */
function readDegrees(heading: string, text = ''): number {
  const plain = text.normalize('NFKC').replace(',', '.');
  const number = /^([+-]?\d+(?:\.\d+)?(?:e[+-]?\d+)?) ?°? ?[NE]?$/i.exec(plain)?.[1];
  if (number) return Number(number);
  throw text ? cellFault(heading, text, 'is not a number of degrees') : new RowFault(`${heading} is empty`);
}

export function readPosition({ lat, lon }: { lat?: string; lon?: string }): Point | undefined {
  if (!lat && !lon) return undefined;
  const point = { lat: readDegrees('Latitude', lat), lon: readDegrees('Longitude', lon) };
  if (isInSingapore(point)) return point;
  const problem = isInSingapore({ lat: point.lon, lon: point.lat })
    ? 'Latitude and longitude are swapped'
    : 'This place is outside Singapore';
  throw new RowFault(`${problem} (${point.lat}, ${point.lon})`);
}

/** Spreadsheets drop the last digits, so a difference of about 10 cm is none. */
export const isSamePosition = (one: Point, other: Point) =>
  Math.abs(one.lat - other.lat) < 1e-6 && Math.abs(one.lon - other.lon) < 1e-6;

/** Splits "1 Example Road, Singapore 123456" into what stands before the code, and the code. */
export function splitAddress(address: string): { street: string; postalCode?: string } {
  const match = /(?:\b(?:singapore|sg|s) ?\(?(\d{5,6})|\b(\d{6}))\)?\.?$/i.exec(address);
  if (!match) return { street: address };
  const street = address.slice(0, match.index).trim().replace(/,$/, '');
  return { street, postalCode: parsePostalCode(match[1] ?? match[2] ?? '') };
}

/** Leaves out what is undefined or empty, so that spreading the rest erases nothing. */
export function withoutBlanks<Values extends object>(values: Values): Partial<Values> {
  const given: Partial<Values> = {};
  for (const field in values) {
    if (values[field] !== undefined && values[field] !== '') given[field] = values[field];
  }
  return given;
}

export const PLACED_BY_CODE = 'Placed by its postal code, so the position is approximate';

export const unknownPostalCode = (code: string) =>
  new RowFault(`Postal code ${code} is not in our list of addresses. Give a latitude and longitude`);
