import { z } from 'zod';

/** Release 0.2.0 refuses a list that names any others. */
export const FIRST_DATA_SOURCE_IDS = [
  'aeds',
  'mrt-exits',
  'planning-areas',
  'community-clubs',
  'postal-codes',
] as const;

export const DATA_SOURCE_IDS = [...FIRST_DATA_SOURCE_IDS, 'public-holidays', 'map-tiles'] as const;

export type DataSourceId = (typeof DATA_SOURCE_IDS)[number];

/** One of the public data sets, as the service holds it. */
export const dataSourceStatusSchema = z
  .object({
    id: z.enum(DATA_SOURCE_IDS),
    title: z.string(),
    publisher: z.string(),
    site: z.string(),
    url: z.url(),
    licence: z.object({ name: z.string(), url: z.url() }),
    /** Left out where the service does not have the set. */
    accessedAt: z.iso.datetime().optional(),
  })
  .meta({ id: 'DataSource' });
