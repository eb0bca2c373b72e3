import type { Session } from './session';

export const SESSIONS_PER_REPLY = 2000;

/** Where the list goes on after a full reply, of which `skipped` items could not be read. */
export function nextPagePath(page: Session[], skipped = 0): string | undefined {
  const last = page[SESSIONS_PER_REPLY - skipped - 1];
  return last && `/api/sessions?from=${last.startsAt}&after=${encodeURIComponent(last.id)}`;
}
