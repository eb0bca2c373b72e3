import type { OwnBooking } from '@cpr/core/bookings/on-device';
import { mdiAlertCircleOutline, mdiCancel, mdiCheck, mdiClockOutline, mdiMinusCircleOutline } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { Badge, type Tone } from '@/ui/Notice';

const looks: Record<OwnBooking['status'], { tone: Tone; icon: string }> = {
  pending: { tone: 'caution', icon: mdiClockOutline },
  notBooked: { tone: 'danger', icon: mdiAlertCircleOutline },
  confirmed: { tone: 'good', icon: mdiCheck },
  cancelled: { tone: 'neutral', icon: mdiCancel },
  attended: { tone: 'good', icon: mdiCheck },
  waiting: { tone: 'info', icon: mdiClockOutline },
  left: { tone: 'neutral', icon: mdiCancel },
  closed: { tone: 'neutral', icon: mdiMinusCircleOutline },
  noShow: { tone: 'neutral', icon: mdiMinusCircleOutline },
};

export function StatusBadge({ status }: Pick<OwnBooking, 'status'>) {
  return <Badge {...looks[status]} text={useWords().t(`bookings.status.${status}`)} />;
}
