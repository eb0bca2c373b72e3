import { z } from 'zod';
import { aedFieldsSchema, aedIdSchema } from '../aeds/aed';
import { oneLine } from '../one-line';

export const LONGEST_NOTE = 300;
export const REPORTS_PER_DEVICE_PER_DAY = 20;
export const DECIDED_KEPT_DAYS = 90;

/** What can be wrong with an AED that is listed. */
export const FAULTS = ['missing', 'moved', 'locked'] as const;
/** The AED is in its place, but needs new pads or a repair. */
export const RESTOCK_KINDS = ['used', 'damaged'] as const;
export type RestockKind = (typeof RESTOCK_KINDS)[number];

/** `present` is "It is here", from someone who stands by it. `found` is an AED that is not listed. */
export const reportKindSchema = z.enum([...FAULTS, ...RESTOCK_KINDS, 'present', 'found']);
export type ReportKind = z.infer<typeof reportKindSchema>;

export const callsForRestock = (kind: ReportKind): kind is RestockKind =>
  RESTOCK_KINDS.some((each) => each === kind);

/** These say where an AED is, so they need a note and may hold a position. */
export const tellsWhere = (kind?: ReportKind) => kind === 'moved' || kind === 'found';

export const positionSchema = aedFieldsSchema.pick({ lat: true, lon: true }).extend({
  /** In metres, for the device's own position. A searched address has none. */
  accuracy: z.number().min(0).max(1000).optional(),
});
export type Position = z.infer<typeof positionSchema>;

export const reportSchema = z
  .object({
    /** Made by the device, so that sending it twice makes one report. */
    id: z.uuid().toLowerCase(),
    kind: reportKindSchema,
    aedId: aedIdSchema.optional(),
    note: z.string().overwrite(oneLine).max(LONGEST_NOTE),
    position: positionSchema.optional(),
    /** It may have waited offline since. */
    madeAt: z.iso.datetime(),
  })
  .superRefine(({ kind, aedId, note, position }, context) => {
    const refuse = (field: string, message: string) =>
      context.addIssue({ code: 'custom', path: [field], message });
    if (kind !== 'found' && !aedId) refuse('aedId', 'Say which AED it is');
    if (kind === 'found' && aedId) refuse('aedId', 'An AED that is not listed has no id');
    if (tellsWhere(kind) && !note) refuse('note', 'Say where it is');
    if (kind === 'found' && !position) refuse('position', 'Give its position');
    if (!tellsWhere(kind) && position) refuse('position', 'This kind of report takes no position');
  });

export type Report = z.infer<typeof reportSchema>;

export const receiptSchema = z.object({ id: z.uuid() });

/** The service's own codes for refusing a report. */
export type ReportProblem = 'unknown-aed' | 'device-limit' | 'network-limit';
