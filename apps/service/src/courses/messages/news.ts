import { describeChange } from '@cpr/content/session-changes';
import { noticesOf } from '@cpr/core/bookings/on-device';
import { translateInto } from '../../platform/translate';
import { stateOf } from '../bookings/view';
import type { Occasion } from './occasions';

/** An outbox message does not name its notice. Both are written with the same timestamp, so they are matched by that. */
function noticesBehind(occasion: Occasion) {
  const all = noticesOf({ ...stateOf(occasion), notices: occasion.notices });
  return all.filter(({ at }) => Date.parse(at) === occasion.queuedAt);
}

/** The change that a `moved` or `changed` message tells of. */
export const changeBehind = (occasion: Occasion) =>
  noticesBehind(occasion).findLast(({ change }) => change)?.change;

/** What staff wrote, or a sentence for each thing that they changed. */
export function newsLines(occasion: Occasion): string[] {
  const { language } = occasion.booking;
  const t = translateInto(language);
  if (occasion.kind === 'message')
    return noticesBehind(occasion).flatMap(({ text }) => text?.split(/\n+/) ?? []);
  const change = changeBehind(occasion);
  return change ? describeChange(change, t, language) : [t('courses.changes.other')];
}
