import { z } from 'zod';
import { aedFieldsSchema } from '../aeds/aed';

export const NO_PLACE = 'Give a building or a road, so that people can find it';

export const aedEditSchema = aedFieldsSchema
  .extend({ outOfService: z.boolean() })
  .refine(({ building, road }) => building || road, {
    path: ['building'],
    message: NO_PLACE,
  });

export type AedEdit = z.infer<typeof aedEditSchema>;

export interface StaffAed extends AedEdit {
  id: string;
  updatedAt: number;
  version: number;
}

/** Whether its id was made up here, for one that staff added or a row that had none. No publisher knows such an id. */
export const hasLocalId = ({ id }: { id: string }) => /^staff-|-x[\da-f]{10}$/.test(id);

export const aedSearchSchema = z.object({
  q: z.string().max(200).optional(),
  show: z.enum(['outOfService', 'approximate', 'corrected', 'noHours']).optional(),
});

export type AedSearch = z.infer<typeof aedSearchSchema>;

/** Kept short, since the map gets every AED at once. */
export type AedPin = [id: string, lat: number, lon: number, outOfService: 0 | 1];
