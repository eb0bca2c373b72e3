import type { Point } from '@cpr/core/geo';
import { Parser } from 'htmlparser2';
import { z } from 'zod';
import { DataError } from '../data-error';

export interface Feature {
  /** By upper-case name. Values are text with single spaces; empty ones are left out. */
  properties: Partial<Record<string, string>>;
  /** Set where the geometry is a point. It is not checked to lie in Singapore. */
  point?: Point;
  geometry: unknown;
}

const collectionSchema = z.object({
  features: z.array(
    z.object({ properties: z.record(z.string(), z.unknown()).nullish(), geometry: z.unknown().optional() }),
  ),
});

const degrees = z.union([z.number(), z.string().trim().min(1).transform(Number).pipe(z.number())]);
export const positionSchema = z.tuple([degrees, degrees], z.unknown());
const pointSchema = z.object({ type: z.literal('Point'), coordinates: positionSchema });

/** Reads both of data.gov.sg's forms: plain properties, and an HTML table inside `Description`. */
export function readFeatures(file: Uint8Array | string): Feature[] {
  return featuresOf(parseJson(file));
}

export function featuresOf(json: unknown): Feature[] {
  const collection = collectionSchema.safeParse(json);
  if (!collection.success) throw new DataError('The file is JSON, but not a GeoJSON list of features.');

  return collection.data.features.map(({ properties, geometry }) => {
    const position = pointSchema.safeParse(geometry).data?.coordinates;
    return {
      properties: Object.fromEntries(Object.entries(properties ?? {}).flatMap(readProperty)),
      point: position && { lat: position[1], lon: position[0] },
      geometry,
    };
  });
}

function parseJson(file: Uint8Array | string): unknown {
  try {
    return JSON.parse(
      typeof file === 'string' ? file : new TextDecoder('utf-8', { fatal: true }).decode(file),
    );
  } catch (error) {
    const cause = error instanceof SyntaxError ? error.message : 'its text is not UTF-8';
    throw new DataError(`The file is not GeoJSON: ${cause}.`);
  }
}

function readProperty([name, value]: [string, unknown]): [string, string][] {
  if (typeof value !== 'string' && typeof value !== 'number' && typeof value !== 'boolean') return [];
  const key = name.trim().toUpperCase();
  const text = String(value);
  // The table form numbers its features here, and has the real name in the table.
  if (key === 'NAME' && /^kml_\d+$/.test(text)) return [];
  return key === 'DESCRIPTION' && /<table/i.test(text)
    ? readTable(text).flatMap(([heading, cell]) => tidy(heading.trim().toUpperCase(), cell))
    : tidy(key, text);
}

function tidy(key: string, value: string): [string, string][] {
  const text = value.replace(/\s+/g, ' ').trim();
  return text ? [[key, text]] : [];
}

/** Each row's heading and cell. */
function readTable(html: string): [string, string][] {
  const rows: [string, string][] = [];
  let column: 0 | 1 | undefined;
  new Parser({
    onopentagname(tag) {
      if (tag === 'tr') rows.push(['', '']);
      if (tag === 'th' || tag === 'td') column = tag === 'th' ? 0 : 1;
    },
    ontext(text) {
      const row = rows.at(-1);
      if (row && column !== undefined) row[column] += text;
    },
  }).end(html);
  return rows;
}
