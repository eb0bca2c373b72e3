import { z } from 'zod';
import { splitPlacement } from '../aeds/hours';
import { roundedPosition } from '../geo';
import { aedEditSchema, type AedEdit, type StaffAed } from '../staff/aeds';
import { versionSchema } from '../staff/records';
import type { Position, ReportKind } from './report';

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
  decidedBy: string | null;
}

export interface ReportReview extends StaffReport {
  /** Left out if it is not listed, or no longer. */
  aed?: StaffAed;
  /** Of the same AED or, for one that is not listed, of others near it. The newest come first. */
  others: StaffReport[];
  /** For one that is not listed: the AEDs that it may turn out to be, nearest first. */
  nearby: StaffAed[];
}

export const acceptanceSchema = aedEditSchema.safeExtend({
  /** The AED's, unless it is new. */
  version: versionSchema.shape.version.optional(),
  /** Other reports that the same change settles. */
  also: z.array(z.uuid()).max(MOST_RELATED).default([]),
});

/** What a report suggests, for staff to adjust. Only a person can turn "locked" into hours. */
export function suggestChange(
  { kind, note, position }: Pick<StaffReport, 'kind' | 'note' | 'position'>,
  aed: AedEdit,
): AedEdit {
  if (kind === 'locked' || kind === 'used') return aed;
  if (kind === 'missing' || kind === 'damaged') return { ...aed, outOfService: true };
  if (kind === 'present') return { ...aed, outOfService: false };
  // A school's AED that has moved is still locked in after hours.
  const { accessNote } = splitPlacement(aed.placement);
  return {
    ...aed,
    // Whoever called it missing had looked in the old place.
    outOfService: false,
    placement: accessNote ? `${note} (${accessNote})` : note,
    // The old floor would be shown above the new placement.
    floor: '',
    ...(position && {
      ...roundedPosition(position),
      approximate: position.accuracy === undefined,
    }),
  };
}
