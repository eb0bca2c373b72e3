import type { OpenedSession } from '@cpr/core/staff/sessions';
import type { Amendment } from '../kit/adding';
import { api } from '../kit/api';
import { count } from '../kit/words';

/** An edit changes one session. So a series that an earlier try added is replaced whole, unless it has bookings. */
export function amendSeries(
  { id, version, series, isDeletable }: OpenedSession,
  body: { weeks: number },
): Partial<Amendment<OpenedSession>> {
  if (!series && body.weeks === 1) return {};
  if (!isDeletable || series?.deletable !== series?.upcoming)
    return { note: 'Someone has booked since, so only the first session changes. Edit any others yourself.' };
  return {
    note: `This deletes the ${count(series?.upcoming ?? 1, 'saved session')} and adds ${body.weeks} instead.`,
    async apply() {
      await api('DELETE', series ? `/sessions/${id}/series` : `/sessions/${id}`, { version });
      return api('POST', '/sessions', body);
    },
  };
}
