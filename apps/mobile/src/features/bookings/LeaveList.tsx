import type { Booking } from '@cpr/core/bookings/booking';
import { useIsOnline } from '@/data/query-client';
import { Button } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { RefusalBanner } from './RefusalBanner';
import { leaveList } from './requests';
import { useAction } from './use-action';

export function LeaveList({ booking }: { booking: Booking }) {
  const { t, formatDate } = useWords();
  const online = useIsOnline();
  const leaving = useAction(() => leaveList(booking));
  const { startsAt, venueName: venue } = booking.session;
  if (booking.status !== 'waiting') return null;

  async function ask() {
    const confirmed = await confirm({
      title: t('bookings.waiting.question'),
      message: t('bookings.waiting.consequence', { time: formatDate(startsAt, 'dayAndTime'), venue }),
      confirmLabel: t('bookings.waiting.yes'),
      cancelLabel: t('bookings.waiting.no'),
    });
    if (confirmed) leaving.mutate();
  }

  return (
    <Column gap="sm">
      <RefusalBanner refusal={leaving.data} words={{ unanswered: t('bookings.waiting.unanswered') }} />
      <Button
        kind="destructive"
        label={t('bookings.waiting.leave')}
        busy={leaving.isPending}
        disabled={!online}
        onPress={() => void ask()}
      />
    </Column>
  );
}
