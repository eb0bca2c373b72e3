import type { Booking } from '@cpr/core/bookings/booking';
import { mdiCalendarPlus } from '@mdi/js';
import { addToCalendar } from '@/device/system/calendar';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { useAction } from './use-action';

export function AddToCalendar({ booking }: { booking: Booking }) {
  const { t } = useWords();
  const adding = useAction(() => addToCalendar(booking));
  const outcome = adding.data;
  return (
    <>
      <Button
        icon={mdiCalendarPlus}
        label={t('bookings.calendar.add')}
        busy={adding.isPending}
        onPress={() => adding.mutate()}
      />
      {outcome && outcome !== 'handedOver' && (
        <Banner
          urgent
          tone={outcome === 'saved' || outcome === 'downloaded' ? 'good' : 'caution'}
          text={t(`bookings.calendar.${outcome}`)}
        />
      )}
    </>
  );
}
