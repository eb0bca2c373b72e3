import { nextPagePath } from '@cpr/core/courses/pages';
import { sessionListSchema, sessionSchema, type Session } from '@cpr/core/courses/session';
import { SECOND } from '@cpr/core/time';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { request, type Reply, type RequestOptions } from '@/data/api';
import { inUsersLanguage } from '@/data/language';
import { queryClient, useIsOnline } from '@/data/query-client';
import { defineResource, useResource, type ResourceState } from '@/data/resource';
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
    // No ETag is returned, because the first page's ETag does not cover the later pages.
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

/** A private class is in no list, so it is read by its key, and not kept on the device. */
function usePrivateSession(id: string, key: string | undefined): ResourceState<Session[]> {
  const online = useIsOnline();
  const query = useQuery(
    {
      // Under the list's key, so that whatever renews the list renews this.
      queryKey: [...sessionsResource.query.queryKey, id, key],
      enabled: Boolean(key),
      staleTime: sessionsResource.query.staleTime,
      async queryFn() {
        const path = `/api/sessions/${encodeURIComponent(id)}?key=${encodeURIComponent(key ?? '')}`;
        const reply = await request(await inUsersLanguage(path), { schema: sessionSchema });
        if (reply.kind === 'ok') return [reply.data];
        if (reply.kind === 'refused' && reply.problem.status < 429) return [];
        throw new Error('Could not read a private class');
      },
    },
    queryClient,
  );
  return {
    data: query.data,
    loading: !query.data && query.isFetching,
    refreshing: query.isFetching,
    trouble: online ? (query.isError ? 'failed' : undefined) : 'offline',
    refresh: () => query.refetch().then(({ isSuccess }) => isSuccess),
  };
}

/** A session as it is now, and the state of what it was read from. */
export function useSession({ id, accessKey }: Pick<Session, 'id' | 'accessKey'>) {
  const [listed, unlisted] = [useResource(sessionsResource), usePrivateSession(id, accessKey)];
  const sessions = accessKey ? unlisted : listed;
  const session = useMemo(() => sessions.data?.find((each) => each.id === id), [sessions.data, id]);
  return { session, sessions };
}

/** The session that the screen's address names. */
export function useSessionInAddress() {
  const { id = '', key: accessKey } = useParams<'/courses/:id'>();
  return { id, accessKey, ...useSession({ id, accessKey }) };
}
