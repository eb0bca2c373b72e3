import { formatInstant } from '@cpr/content/dates';
import { BOOKINGS_ROUTE } from '@cpr/core/push/route';
import { pushChannel, type Notification } from '../../devices/push/send';
import { translateInto } from '../../platform/translate';
import { BOOKING_PUSH, isOwnKind } from '../seats/notify';
import { newsLines } from './news';
import { readOccasions, type Occasion } from './occasions';

/** A notification may hold 4 kB in all, and the app has the rest. */
const LONGEST_BODY = 300;

function shortened(text: string): string {
  const characters = Array.from(text);
  return characters.length > LONGEST_BODY ? `${characters.slice(0, LONGEST_BODY).join('')}…` : text;
}

/** It shows on a locked screen, so it holds no name, number or code. */
function describe(occasion: Occasion): Notification | undefined {
  const { kind, booking, session } = occasion;
  if (isOwnKind(kind)) return undefined;
  const t = translateInto(booking.language);
  const title = t(`push.${kind}.title`);
  const when = formatInstant(session.startsAt, 'dayAndTime', booking.language);
  const isNews = kind === 'moved' || kind === 'changed' || kind === 'message';
  return {
    title: session.sample ? t('push.sample', { title }) : title,
    body: isNews
      ? `${shortened(newsLines(occasion).join(' '))} (${when}, ${session.venueName})`
      : t(`push.${kind}.body`, { when, venue: session.venueName }),
    route: BOOKINGS_ROUTE,
  };
}

export const bookingPush = pushChannel(BOOKING_PUSH, 'bookings', async (context, messages) =>
  (await readOccasions(context, messages)).map((occasion) => occasion && describe(occasion)),
);
