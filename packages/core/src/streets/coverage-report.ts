import { z } from 'zod';
import type { Point } from '../geo';

/** Minutes there and back on foot. */
export const ROUND_TRIPS = [2, 4, 6] as const;
const MOST_SITES = 100;
export const WEEKDAYS = ['Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday', 'Sunday'];

export const coverageQuerySchema = z.object({
  /** Monday is 0. The day is not a public holiday. */
  day: z.coerce.number().int().min(0).max(6).default(6),
  hour: z.coerce.number().int().min(0).max(23).default(3),
  /** A planning area. Without one, the whole island. */
  area: z.string().max(100).default(''),
  /** The round trip that sites are ranked for. */
  minutes: z.coerce.number().pipe(z.literal(ROUND_TRIPS)).default(4),
  sites: z.coerce.number().int().min(1).max(MOST_SITES).default(10),
});

export type CoverageQuery = z.infer<typeof coverageQuerySchema>;

export interface CoverageRow {
  area: string;
  addresses: number;
  /** How many of them are within each of `ROUND_TRIPS`. */
  within: number[];
}

export interface RankedSite extends Point {
  address: string;
  area: string;
  /** Addresses that it would bring within reach, and that no site ranked above it would. */
  gained: number;
}

export interface LockedAed extends RankedSite {
  id: string;
  name: string;
  hours: string;
}

export interface CoverageReport {
  query: CoverageQuery;
  /** Every planning area that has an address, whichever was asked for. */
  areaNames: string[];
  total: CoverageRow;
  areas: CoverageRow[];
  /** For the map. `band` is the index in `ROUND_TRIPS` of the square's median address, or 3 if it is beyond them all. */
  squares: [lat: number, lon: number, band: number][];
  sites: RankedSite[];
  locked: LockedAed[];
}

export const hourInWords = (hour: number) => `${String(hour).padStart(2, '0')}:00`;

/** As in "Sunday 03:00". */
export const timeOfQuery = ({ day, hour }: CoverageQuery) => `${WEEKDAYS[day]} ${hourInWords(hour)}`;
