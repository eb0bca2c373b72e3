import { describeChange } from '@cpr/content/session-changes';
import type { Booking } from '@cpr/core/bookings/booking';
import { newsOf, type News } from '@cpr/core/bookings/on-device';
import { mdiMessageTextOutline } from '@mdi/js';
import type { ReactNode } from 'react';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';

const TONES = { promoted: 'good', message: 'info' } as const;

interface NewsBannerProps {
  booking: Booking;
  news: News;
  children?: ReactNode;
}

/** Says one thing that the centre has done to a booking, or written to its class. */
export function NewsBanner({ booking, news, children }: NewsBannerProps) {
  const { t, formatDate, language } = useWords();
  const { session, status, moved, mayCancelLate } = booking;

  function textOf(): string {
    if (!('notice' in news)) {
      const time = formatDate(session.startsAt, 'dayAndTime');
      return t(`bookings.change.${news.kind}.message`, { time, venue: session.venueName });
    }
    const { change, text = '' } = news.notice;
    if (!change) return text;
    const isFreeToCancel = status === 'confirmed' && (moved ?? mayCancelLate);
    return [
      ...describeChange(change, t, language),
      ...(isFreeToCancel ? [t('bookings.change.changed.kept')] : []),
    ].join('\n');
  }

  return (
    <Banner
      tone={news.kind === 'promoted' || news.kind === 'message' ? TONES[news.kind] : 'caution'}
      icon={news.kind === 'message' ? mdiMessageTextOutline : undefined}
      title={t(`bookings.change.${news.kind}.title`)}
      text={textOf()}
    >
      {'notice' in news && (
        <Text variant="small" color="muted">
          {formatDate(news.notice.at, 'dayAndTime')}
        </Text>
      )}
      {children}
    </Banner>
  );
}

/** The latest first. */
export function AllNews({ booking, most }: { booking: Booking; most?: number }) {
  return newsOf(booking)
    .slice(0, most)
    .map((news) => <NewsBanner key={news.key} booking={booking} news={news} />);
}
