import { nextPagePath } from '@cpr/core/courses/pages';
import { sessionListSchema, type Session } from '@cpr/core/courses/session';
import { SECOND } from '@cpr/core/time';
import { useMemo } from 'react';
import { request, type Reply, type RequestOptions } from '@/data/api';
import { inUsersLanguage } from '@/data/language';
import { defineResource, useResource } from '@/data/resource';
import { useParams } from '@/device/navigation/router';

/** The soonest are kept, and the list says when there may be more. */
export const MOST_SESSIONS = 10_000;

async function loadAllPages(path: string, options: RequestOptions<Session[]>): Promise<Reply<Session[]>> {
  let reply = await request(path, options);
  const sessions: Session[] = [];
  let skipped = 0;
  while (reply.kind === 'ok') {
    const next = nextPagePath(reply.data, reply.skipped);
    if (!next && sessions.length === 0) return reply;
    sessions.push(...reply.data);
    skipped += reply.skipped ?? 0;
    // With no ETag, since the first page's says nothing of the others.
    if (!next || sessions.length >= MOST_SESSIONS) return { kind: 'ok', data: sessions, skipped };
    reply = await request(await inUsersLanguage(next), { schema: sessionListSchema });
  }
  return reply;
}

/** Every session that has not begun. Filtering is done on the device, so it works offline. */
export const sessionsResource = defineResource({
  name: 'sessions',
  version: 1,
  path: () => inUsersLanguage('/api/sessions'),
  load: loadAllPages,
  schema: sessionListSchema,
  staleMs: 10 * SECOND,
});

/** The session that the screen's address names. */
export function useSessionInAddress() {
  const { id = '' } = useParams<'/courses/:id'>();
  const sessions = useResource(sessionsResource);
  const session = useMemo(() => sessions.data?.find((listed) => listed.id === id), [sessions.data, id]);
  return { id, session, sessions };
}

export const sessionPath = (id: string) => `/courses/${encodeURIComponent(id)}` as const;
