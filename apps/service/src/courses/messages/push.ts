import { formatInstant } from '@cpr/content/dates';
import { BOOKINGS_ROUTE } from '@cpr/core/push/route';
import { BOOKING_PUSH, readNotices, type Notice } from './notices';
import { translateInto } from '../../platform/translate';
import { pushChannel, type Notification } from '../../devices/push/send';

/** It shows on a locked screen, so it holds no name, number or code. */
function describe({ kind, booking: { language }, session }: Notice): Notification | undefined {
  if (kind === 'confirmed' || kind === 'cancelled') return undefined;
  const t = translateInto(language);
  const title = t(`push.${kind}.title`);
  const when = formatInstant(session.startsAt, 'dayAndTime', language);
  return {
    title: session.sample ? t('push.sample', { title }) : title,
    body: t(`push.${kind}.body`, { when, venue: session.venueName }),
    route: BOOKINGS_ROUTE,
  };
}

export const bookingPush = pushChannel(BOOKING_PUSH, 'bookings', async (context, messages) =>
  (await readNotices(context, messages)).map((notice) => notice && describe(notice)),
);
