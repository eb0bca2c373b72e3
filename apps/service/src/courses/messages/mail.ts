import type { SendMailOptions } from 'nodemailer';
import addressparser from 'nodemailer/lib/addressparser';
import type { Context } from '../../platform/context';
import type { Channel, Message, Outcome } from '../../platform/outbox/delivery';
import { openMailer, removeSavedMail } from '../../platform/mail/mailer';
import { calendarFile } from '../bookings/calendar';
import { MAIL } from '../seats/notify';
import { idsOf, isOnWaitingList } from '../seats/queries';
import { letterAsText, letterPage } from './letter-layout';
import { letterFor } from './letters';
import { openLinks, type Links } from '../bookings/links';
import { readOccasions, type Occasion } from './occasions';

const changesCalendar = ({ kind, booking }: Occasion) =>
  !isOnWaitingList(booking) && !['reminder', 'message', 'recovery', 'attended'].includes(kind);

function compose(
  context: Context,
  links: Links,
  message: Message,
  occasion: Occasion,
  to: string,
): SendMailOptions {
  const { MAIL_FROM } = context.settings;
  const { name = '', address = '' } = addressparser(MAIL_FROM, { flatten: true })[0] ?? {};
  const letter = letterFor(occasion, context, links);
  const invitation = calendarFile(occasion, {
    withdrawn: /cancelled$/i.test(occasion.kind),
    sequence: message.sequence,
    stamp: message.createdAt,
    invitation: { organizer: { name: name || address, email: address }, attendee: to },
  });
  return {
    from: MAIL_FROM,
    to: { name: '', address: to },
    subject: letter.title,
    // The same on every try, so that a mailbox can drop a second copy after a crash.
    messageId: `<${message.id}@${address.split('@').at(-1)}>`,
    headers: { 'Auto-Submitted': 'auto-generated' },
    text: letterAsText(letter),
    html: letterPage.render(letter),
    icalEvent: changesCalendar(occasion) ? { ...invitation, filename: 'cpr-course.ics' } : undefined,
  };
}

/** Deletes the .eml files of anyone whose details were erased while their mail was being written to disk. */
async function unsaveForgotten({ db, settings }: Context, messages: Message[]) {
  const ids = messages.map(({ about }) => about);
  const forgotten = await db
    .selectFrom('bookings')
    .select('id')
    .where('id', 'in', ids)
    .where('forgottenAt', 'is not', null)
    .execute();
  await removeSavedMail(settings, idsOf(forgotten));
}

export const bookingMail: Channel = {
  name: MAIL,
  batchSize: 20,
  slowBatchesAtOnce: 8,
  async send(messages, context, stopping, report) {
    const links = await openLinks(context.db);
    const occasions = await readOccasions(context, messages);
    const mailer = openMailer(context, report);
    // Messages under way finish; those still waiting for a connection go back to the outbox.
    stopping.addEventListener('abort', mailer.close);
    try {
      const outcomes = await Promise.all(
        messages.map(async (message, index): Promise<Outcome> => {
          const occasion = occasions[index];
          if (!occasion?.booking.email) return { status: 'done' };
          return mailer.send(message, compose(context, links, message, occasion, occasion.booking.email));
        }),
      );
      await unsaveForgotten(context, messages);
      return outcomes;
    } finally {
      stopping.removeEventListener('abort', mailer.close);
      mailer.close();
    }
  },
};
