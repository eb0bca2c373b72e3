import { formatInstant } from '@cpr/content/dates';
import { sessionLanguageName } from '@cpr/content/session-languages';
import { canCancel, cancelDeadline } from '@cpr/core/bookings/rules';
import { formatPhone } from '@cpr/core/courses/phone';
import type { Context } from '../../platform/context';
import { translateInto } from '../../platform/translate';
import type { Letter } from './letter-layout';
import type { Notice } from './notices';
import type { Seat } from '../seats/queries';
import { stateOf } from '../bookings/view';

/** What every letter about a booking has: the course, its time and its place. */
function aboutTheCourse({ booking: { language }, session }: Seat) {
  const t = translateInto(language);
  const time = (instant: number) => formatInstant(instant, 'time', language);
  const hours = t('mail.facts.hours', { start: time(session.startsAt), end: time(session.endsAt) });
  return {
    language,
    warning: session.sample ? t('mail.sample.warning') : undefined,
    facts: [
      {
        label: t('mail.facts.when'),
        value: formatInstant(session.startsAt, 'fullDate', language),
        more: hours,
      },
      { label: t('mail.facts.where'), value: session.venueName, more: session.venueAddress },
      {
        label: t('mail.facts.course'),
        value: session.title,
        more: t('mail.facts.language', { language: sessionLanguageName(session.language, t) }),
      },
    ],
  };
}

function contactTheCentre({ booking, session }: Seat): string {
  const t = translateInto(booking.language);
  return session.contactPhone
    ? t('mail.contact.ring', { phone: formatPhone(session.contactPhone) })
    : t('mail.contact.visit', { venue: session.venueName, address: session.venueAddress });
}

/** For a booking that is held: its code, and how to give it up. */
function whileHeld(seat: Seat, cancelUrl: string, now: number): Partial<Letter> {
  const { language, refCode } = seat.booking;
  const t = translateInto(language);
  const state = stateOf(seat);
  const deadline = formatInstant(cancelDeadline(state), 'dayAndTime', language);
  return {
    code: { label: t('mail.code.label'), value: refCode, hint: t('mail.code.hint') },
    ...(canCancel(state, now)
      ? {
          closing: t('mail.cancel.until', { deadline }),
          link: { label: t('mail.cancel.action'), url: cancelUrl },
        }
      : { closing: contactTheCentre(seat) }),
  };
}

export function noticeLetter(notice: Notice, { settings, now }: Context, cancelUrl: string): Letter {
  const { kind, booking, session } = notice;
  const t = translateInto(booking.language);
  const dayAndTime = (instant: number) => formatInstant(instant, 'dayAndTime', booking.language);
  const subject = t(`mail.${kind}.subject`, { when: dayAndTime(session.startsAt), code: booking.refCode });
  const isHeld = kind === 'confirmed' || kind === 'reminder' || kind === 'moved';
  const body = t(`mail.${kind}.body`, {
    code: booking.refCode,
    formerTime: dayAndTime(booking.movedFromStartsAt ?? session.startsAt),
    formerVenue: booking.movedFromVenueName ?? session.venueName,
  });
  return {
    ...aboutTheCourse(notice),
    title: session.sample ? t('mail.sample.title', { title: subject }) : subject,
    heading: t(`mail.${kind}.heading`),
    paragraphs: [t('mail.greeting', { name: booking.fullName }), body],
    ...(isHeld ? whileHeld(notice, cancelUrl, now()) : { closing: t('mail.bookAgain') }),
    footer: [
      t('mail.footer.why', { count: settings.RETENTION_DAYS }),
      ...(settings.PRIVACY_CONTACT ? [t('mail.footer.privacy', { contact: settings.PRIVACY_CONTACT })] : []),
    ],
  };
}

/** The page behind the cancel link. It shows nothing personal, as mail gets forwarded. */
export function cancelPageLetter(seat: Seat | undefined, now: number): Letter {
  const language = seat?.booking.language ?? 'en';
  const t = translateInto(language);
  const page = (state: 'unknown' | 'ask' | 'done' | 'sessionCancelled' | 'over' | 'tooLate') => ({
    ...(seat ? aboutTheCourse(seat) : { language, facts: [] }),
    title: t(`mail.page.${state}.heading`),
    heading: t(`mail.page.${state}.heading`),
    paragraphs: [t(`mail.page.${state}.body`, { code: seat?.booking.refCode })],
    footer: [],
  });

  if (!seat) return page('unknown');
  if (seat.booking.status === 'cancelled') {
    const state = seat.booking.cancelledBy === 'session' ? 'sessionCancelled' : 'done';
    return { ...page(state), closing: t('mail.bookAgain') };
  }
  if (canCancel(stateOf(seat), now)) return { ...page('ask'), submit: t('mail.page.ask.action') };
  return now < seat.session.endsAt ? { ...page('tooLate'), closing: contactTheCentre(seat) } : page('over');
}
