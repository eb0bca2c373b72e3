import { STATUS_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import { Tag } from '../kit/Tag';

const TONES = {
  confirmed: 'plain',
  attended: 'good',
  noShow: 'caution',
  replaced: 'caution',
  cancelled: 'danger',
  waiting: 'plain',
  left: 'plain',
  closed: 'plain',
} as const;

export function StatusTag({ status }: Pick<RosterEntry, 'status'>) {
  return <Tag tone={TONES[status]}>{STATUS_WORDS[status]}</Tag>;
}
