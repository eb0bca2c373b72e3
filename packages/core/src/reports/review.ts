import { z } from 'zod';
import { splitPlacement } from '../aeds/hours';
import { roundedPosition } from '../geo';
import { aedEditSchema, type AedEdit, type StaffAed } from '../staff/aeds';
import { LONGEST_PAGE, versionSchema } from '../staff/records';
import { callsForRestock, type Position, type ReportKind, type RestockKind } from './report';

export const NEARBY_METRES = 100;
export const MOST_RELATED = 50;

export type ReportStatus = 'waiting' | 'accepted' | 'dismissed';

export interface StaffReport {
  id: string;
  kind: ReportKind;
  aedId: string | null;
  /** The AED's name when it was reported. Empty for one that was not listed. */
  place: string;
  note: string;
  position?: Position;
  madeAt: number;
  status: ReportStatus;
  decidedAt: number | null;
  /** Null for a sighting, which nobody has to decide. */
  decidedBy: string | null;
}

export interface QueuedReport extends StaffReport {
  /** How many devices have a report of this kind waiting for this AED. */
  reporters: number;
}

interface RelatedReport extends StaffReport {
  /** The same device said the same of the same AED, so the two count as one. */
  isRepeat?: boolean;
}

/** When an AED was last seen, and whether it needs restocking. */
export interface AedChecks {
  /** Midnight in Singapore of the last day on which someone saw it. */
  seenAt: number | null;
  /** Set by an accepted report, until someone marks it restocked. */
  restockFor: RestockKind | null;
  restockSince: number | null;
}

export type AedToRestock = StaffAed & AedChecks;

export interface ReportReview extends QueuedReport {
  /** Left out if it is not listed, or no longer. */
  aed?: StaffAed;
  checks?: AedChecks;
  /** Of the same AED or, for one that is not listed, of others near it. The newest come first. */
  others: RelatedReport[];
  /** For one that is not listed: the AEDs that it may turn out to be, nearest first. */
  nearby: StaffAed[];
}

export const acceptanceSchema = aedEditSchema.safeExtend({
  /** The AED's, unless it is new. */
  version: versionSchema.shape.version.optional(),
  /** Other reports that the same change settles. */
  also: z.array(z.uuid()).max(MOST_RELATED).default([]),
});

export type Acceptance = z.infer<typeof acceptanceSchema>;

export const settlementSchema = z.object({
  status: z.enum(['accepted', 'dismissed']),
  ids: z.array(z.uuid()).min(1).max(LONGEST_PAGE),
});

export interface Settlement {
  settled: number;
  /** Those that were left as they are, each with the reason. */
  skipped: { id: string; place: string; reason: string }[];
}

/** Accepting any other kind changes what the public reads or shows a hidden AED, so someone must open it first. */
export const canAcceptUnopened = (kind: ReportKind) => kind === 'missing' || callsForRestock(kind);

/**
 * Whether a "missing" report is out of date, because the AED has been seen since. A move counts from when it was
 * accepted: until then the app sent people to the old place, where they found nothing.
 */
export function isOvertaken({
  kind,
  madeAt,
  others,
  checks,
}: Pick<ReportReview, 'kind' | 'madeAt' | 'others' | 'checks'>): boolean {
  const seenAt = (other: StaffReport) =>
    other.kind === 'moved' ? other.decidedAt : other.kind === 'present' && other.madeAt;
  const sightings = [checks?.seenAt, ...others.filter(({ status }) => status === 'accepted').map(seenAt)];
  return kind === 'missing' && sightings.some((at) => Number(at) > madeAt);
}

/** The AED as it would be if the report were accepted, for staff to adjust. */
export function suggestChange(
  { kind, note, position, checks }: Pick<ReportReview, 'kind' | 'note' | 'position' | 'checks'>,
  aed: AedEdit,
): AedEdit {
  if (kind === 'locked' || kind === 'used') return aed;
  if (kind === 'missing' || kind === 'damaged') return { ...aed, outOfService: true };
  // Being seen shows that it is not missing, but not that it has been repaired.
  const outOfService = aed.outOfService && checks?.restockFor === 'damaged';
  if (kind === 'present') return { ...aed, outOfService };
  // A school's AED that has moved is still locked in after hours.
  const { accessNote } = splitPlacement(aed.placement);
  return {
    ...aed,
    outOfService,
    placement: accessNote ? `${note} (${accessNote})` : note,
    // The old floor would be shown above the new placement.
    floor: '',
    ...(position && {
      ...roundedPosition(position),
      approximate: position.accuracy === undefined,
    }),
  };
}
