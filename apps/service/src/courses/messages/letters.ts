import { formatInstant } from '@cpr/content/dates';
import { sessionLanguageName } from '@cpr/content/session-languages';
import { isFitToMail } from '@cpr/core/bookings/names';
import { canCancel, cancelDeadline, isSeated, waitingListClosesAt } from '@cpr/core/bookings/rules';
import { formatPhone } from '@cpr/core/courses/phone';
import { DAY } from '@cpr/core/time';
import { compact } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { translateInto } from '../../platform/translate';
import type { Links } from '../bookings/links';
import { canBeInApp, stateOf } from '../bookings/view';
import { isOnWaitingList, type Seat } from '../seats/queries';
import { isActive } from '../seats/active';
import type { Letter } from './letter-layout';
import { changeBehind, newsLines } from './news';
import type { Occasion } from './occasions';

const RECOVERY_LINK_MS = DAY;

/** Gives the whole address of one of a booking's links. */
type LinkTo = (purpose: Parameters<Links['path']>[0], expiresAt?: number) => string;

/** What every letter about a booking has: the course, its time and its place. */
function aboutTheCourse({ booking: { language }, session }: Seat) {
  const t = translateInto(language);
  const time = (instant: number) => formatInstant(instant, 'time', language);
  const hours = t('mail.facts.hours', { start: time(session.startsAt), end: time(session.endsAt) });
  const taughtIn = t('mail.facts.language', { language: sessionLanguageName(session.language, t) });
  const audience = session.audience && t('courses.audience', { audience: session.audience });
  return {
    language,
    warning: session.sample ? t('mail.sample.warning') : undefined,
    facts: [
      {
        label: t('mail.facts.when'),
        value: formatInstant(session.startsAt, 'fullDate', language),
        more: [hours],
      },
      {
        label: t('mail.facts.where'),
        value: session.venueName,
        more: compact([session.room, session.venueAddress]),
      },
      {
        label: t('mail.facts.course'),
        value: session.title,
        more: compact([audience, taughtIn, ...session.description.split('\n')]),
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

function partyFacts({ booking, others }: Occasion): Letter['facts'] {
  const t = translateInto(booking.language);
  const people = [booking, ...others.filter(isActive)];
  const names = people.flatMap(({ fullName }) => (fullName && isFitToMail(fullName) ? fullName : []));
  return people.length > 1
    ? [{ label: t('mail.facts.party'), value: t('bookings.people', { count: people.length }), more: names }]
    : [];
}

/** For a booking that is held: its code, and how to give it up. */
function whileHeld(seat: Seat, linkTo: LinkTo, now: number): Partial<Letter> {
  const { language, refCode } = seat.booking;
  const t = translateInto(language);
  const state = stateOf(seat);
  const deadline = formatInstant(cancelDeadline(state), 'dayAndTime', language);
  const mayCancel = canCancel(state, now);
  return {
    code: { label: t('mail.code.label'), value: refCode, hint: t('mail.code.hint') },
    closing: mayCancel ? t('mail.cancel.until', { deadline }) : contactTheCentre(seat),
    links: compact([
      mayCancel && { label: t('mail.cancel.action'), url: linkTo('cancel') },
      canBeInApp(seat.booking) && { label: t('mail.openInApp'), url: linkTo('move') },
    ]),
  };
}

function whileWaiting(seat: Seat, linkTo: LinkTo): Partial<Letter> {
  const { language } = seat.booking;
  const t = translateInto(language);
  const closes = formatInstant(waitingListClosesAt(stateOf(seat).session), 'dayAndTime', language);
  return {
    closing: t('mail.waiting.closes', { closes }),
    links: canBeInApp(seat.booking) ? [{ label: t('mail.waiting.action'), url: linkTo('move') }] : [],
  };
}

function bodyOf(occasion: Occasion): string[] {
  const { kind, booking, place } = occasion;
  const t = translateInto(booking.language);
  if (kind === 'message') return newsLines(occasion);
  if (kind !== 'moved' && kind !== 'changed')
    return [t(`mail.${kind}.body`, { code: booking.refCode, place })];
  return [
    ...newsLines(occasion),
    t(booking.status === 'waiting' ? 'mail.changed.stillWaiting' : 'mail.changed.stillBooked'),
  ];
}

function aboutTheBooking(occasion: Occasion, linkTo: LinkTo, now: number): Omit<Letter, 'footer'> {
  const { booking, session } = occasion;
  const t = translateInto(booking.language);
  const change = changeBehind(occasion);
  // "Now Saturday, 7:00 pm" would mislead where only the end or the place has changed.
  const kind =
    occasion.kind === 'moved' && change?.before.startsAt === change?.after.startsAt
      ? 'changed'
      : occasion.kind;
  const when = formatInstant(session.startsAt, 'dayAndTime', booking.language);
  const subject = t(`mail.${kind}.subject`, { when, code: booking.refCode });
  const name = booking.fullName && isFitToMail(booking.fullName) && booking.fullName;
  const course = aboutTheCourse(occasion);
  const isHeld = isSeated(booking.status) || kind === 'confirmed';
  return {
    ...course,
    title: session.sample ? t('mail.sample.title', { title: subject }) : subject,
    heading: t(`mail.${kind}.heading`),
    paragraphs: [name ? t('mail.greeting', { name }) : t('mail.plainGreeting'), ...bodyOf(occasion)],
    facts: [...course.facts, ...partyFacts(occasion)],
    ...(isHeld
      ? whileHeld(occasion, linkTo, now)
      : booking.status === 'waiting'
        ? whileWaiting(occasion, linkTo)
        : { closing: t('mail.bookAgain') }),
  };
}

/** Anyone can have this sent to any address that has a booking, so it holds nothing but the link. */
function recoveryLetter(
  { booking: { language } }: Seat,
  linkTo: LinkTo,
  now: number,
): Omit<Letter, 'footer'> {
  const t = translateInto(language);
  return {
    language,
    title: t('mail.recovery.subject'),
    heading: t('mail.recovery.heading'),
    paragraphs: [t('mail.recovery.body')],
    facts: [],
    closing: t('mail.recovery.unasked'),
    links: [{ label: t('mail.recovery.action'), url: linkTo('moveAll', now + RECOVERY_LINK_MS) }],
  };
}

function recordLetter(occasion: Occasion, baseUrl: string, links: Links): Omit<Letter, 'footer'> {
  const { booking, others } = occasion;
  const t = translateInto(booking.language);
  const course = aboutTheCourse(occasion);
  return {
    ...course,
    title: t('mail.attended.subject'),
    heading: t('mail.attended.heading'),
    paragraphs: [t('mail.attended.body'), t('mail.record.notCertification')],
    links: links.recordsOf([booking, ...others]).map(({ fullName, path }) => ({
      label: isFitToMail(fullName) ? t('mail.attended.action', { name: fullName }) : t('mail.record.title'),
      url: baseUrl + path,
    })),
  };
}

export function letterFor(occasion: Occasion, { settings, baseUrl, now }: Context, links: Links): Letter {
  const { id, linkVersion, language } = occasion.booking;
  const t = translateInto(language);
  const linkTo: LinkTo = (purpose, expiresAt) =>
    baseUrl + links.path(purpose, id, { linkVersion, expiresAt });
  return {
    ...(occasion.kind === 'attended'
      ? recordLetter(occasion, baseUrl, links)
      : (occasion.kind === 'recovery' ? recoveryLetter : aboutTheBooking)(occasion, linkTo, now())),
    footer: compact([
      t('mail.footer.why', { count: settings.RETENTION_DAYS }),
      settings.PRIVACY_CONTACT && t('mail.footer.privacy', { contact: settings.PRIVACY_CONTACT }),
    ]),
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

  if (!seat || isOnWaitingList(seat.booking)) return page('unknown');
  if (seat.booking.status === 'cancelled') {
    const state = seat.booking.cancelledBy === 'session' ? 'sessionCancelled' : 'done';
    return { ...page(state), closing: t('mail.bookAgain') };
  }
  if (canCancel(stateOf(seat), now)) return { ...page('ask'), submit: t('mail.page.ask.action') };
  return now < seat.session.endsAt ? { ...page('tooLate'), closing: contactTheCentre(seat) } : page('over');
}
