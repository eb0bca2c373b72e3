import { z } from 'zod';
import { SINGAPORE_BOUNDS } from '../geo';

const OUTSIDE = 'This place is outside Singapore';
const { south, west, north, east } = SINGAPORE_BOUNDS;

const line = (longest: number) =>
  z
    .string()
    .max(longest)
    // Also turns the registry's no-break spaces into plain ones.
    .overwrite((text) => text.replace(/\s+/g, ' ').trim());

/** What staff or a file say about an AED. Text that is not known is empty. */
export const aedFieldsSchema = z.object({
  lat: z.number().min(south, OUTSIDE).max(north, OUTSIDE),
  lon: z.number().min(west, OUTSIDE).max(east, OUTSIDE),
  /** The position is that of its postal code or a searched address, and not of the AED itself. */
  approximate: z.boolean(),
  building: line(200),
  block: line(20),
  road: line(200),
  unit: line(60),
  postalCode: z.string().regex(/^(\d{6})?$/, 'A postal code has 6 digits'),
  floor: line(20),
  placement: line(500),
  hours: line(1000),
});

export type AedFields = z.infer<typeof aedFieldsSchema>;

export const aedIdSchema = z
  .string()
  .regex(/^[A-Za-z0-9][\w.-]{0,63}$/, 'An id is up to 64 letters, digits, dots, dashes and underscores');

/** An AED as the public sees it. `name`, `address` and `isPublic24h` follow from the other fields. */
export const aedSchema = z
  .object({
    id: aedIdSchema,
    name: z.string(),
    address: z.string(),
    isPublic24h: z.boolean(),
    updatedAt: z.iso.datetime(),
    ...aedFieldsSchema.shape,
    /** The last day, in Singapore, on which someone said that it was there. */
    lastSeenOn: z.iso.date().optional(),
    /** Made up, for trying the app without the registry. */
    sample: z.literal(true).optional(),
  })
  .meta({ id: 'Aed' });

export type Aed = z.infer<typeof aedSchema>;

/** An AED as it is stored, without the derived fields. */
export interface AedRecord extends AedFields {
  id: string;
  /** Epoch milliseconds. */
  updatedAt: number;
  /** Midnight, in Singapore, of the last day on which it was seen. */
  seenAt?: number;
}
