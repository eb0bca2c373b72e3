import type { ReportKind } from '@cpr/core/reports/report';
import type { StaffReport } from '@cpr/core/reports/review';
import { Tag } from '../kit/Tag';
import { inWords } from '../kit/words';

export const KINDS: Record<ReportKind, string> = {
  missing: 'Missing',
  moved: 'Moved',
  locked: 'Locked',
  used: 'Used',
  damaged: 'Damaged',
  present: 'In its place',
  found: 'Newly found',
};

export const placeOf = ({ place }: Pick<StaffReport, 'place'>) => place || 'An AED that is not listed';

const TONES = { waiting: 'caution', accepted: 'good', dismissed: 'plain' } as const;

export function StatusTag({ status }: Pick<StaffReport, 'status'>) {
  return <Tag tone={TONES[status]}>{inWords(status)}</Tag>;
}
