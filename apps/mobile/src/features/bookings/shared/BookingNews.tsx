import { newsOf } from '@cpr/core/bookings/on-device';
import { isUpcoming } from '@cpr/core/bookings/rules';
import { useNow } from '@/data/now';
import { useRecord } from '@/data/record';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Row } from '@/ui/layout';
import { Badge } from '@/ui/Notice';
import { NewsBanner } from './NewsBanner';
import { bookingsResource, markNewsSeen, seenChangesRecord } from './store';

/** For Home: of each booking, the latest news that the user has not seen, and otherwise nothing. */
export function BookingNews() {
  const { t } = useWords();
  const now = useNow();
  const bookings = useRecord(bookingsResource.copy).value?.data;
  const seen = useRecord(seenChangesRecord);
  return bookings?.map((booking) => {
    const news = newsOf(booking).find(({ key }) => !seen.value.includes(key));
    if (!news || !seen.loaded || !isUpcoming(booking, now)) return null;
    return (
      <NewsBanner key={news.key} booking={booking} news={news}>
        {booking.session.sample && <Badge tone="caution" text={t('courses.sample.title')} />}
        <Row wrap>
          <Button kind="secondary" label={t('bookings.see')} href={`/bookings/${booking.id}`} />
          <Button kind="quiet" label={t('bookings.change.seen')} onPress={() => markNewsSeen([news.key])} />
        </Row>
      </NewsBanner>
    );
  });
}
