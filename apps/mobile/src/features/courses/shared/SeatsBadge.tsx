import { seatsLeft, type Session } from '@cpr/core/courses/session';
import { mdiCancel, mdiSeatOutline } from '@mdi/js';
import { useWords } from '@/ui/i18n';
import { Badge } from '@/ui/Notice';

const FEW_SEATS = 3;

export function SeatsBadge({ session }: { session: Session }) {
  const { t } = useWords();
  if (session.status === 'cancelled') {
    return <Badge tone="danger" icon={mdiCancel} text={t('courses.cancelled')} />;
  }
  const count = session.status === 'full' ? 0 : seatsLeft(session);
  if (count === 0) return <Badge icon={mdiCancel} text={t('courses.full')} />;
  const tone = count <= FEW_SEATS ? 'caution' : 'info';
  return <Badge tone={tone} icon={mdiSeatOutline} text={t('courses.seatsLeft', { count })} />;
}
