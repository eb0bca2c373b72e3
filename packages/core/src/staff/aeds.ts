import { z } from 'zod';
import { aedFieldsSchema, type AedFields } from '../aeds/aed';
import { aedName } from '../aeds/describe';

export const NO_PLACE = 'Give a building or a road, so that people can find it';

export const BLANK_TEXT = { building: '', block: '', road: '', unit: '', postalCode: '', floor: '', placement: '', hours: '' }; // prettier-ignore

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

/** Names an AED for staff, who must tell it from the others in its building. */
export const aedLabel = (aed: AedFields) => [aedName(aed), aed.placement].filter(Boolean).join(', ');

/** Whether the service made up its id, as it does when staff add an AED or a file's row has none. */
export const hasLocalId = ({ id }: { id: string }) => /^staff-|-x[\da-f]{10}$/.test(id);

export const aedSearchSchema = z.object({
  q: z.string().max(200).optional(),
  show: z.enum(['outOfService', 'approximate', 'corrected', 'noHours']).optional(),
});

export type AedSearch = z.infer<typeof aedSearchSchema>;

/** Kept short, since the map gets every AED at once. */
export type AedPin = [id: string, lat: number, lon: number, outOfService: 0 | 1];
