import type { Session } from '@cpr/core/courses/session';
import type { Words } from '@/ui/i18n';

export function sessionHours({ startsAt, endsAt }: Session, { t, formatDate }: Words): string {
  return t('courses.range', { from: formatDate(startsAt, 'time'), to: formatDate(endsAt, 'time') });
}
