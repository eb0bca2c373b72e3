import { SESSIONS_PER_REPLY } from '@cpr/core/courses/pages';
import {
  sessionIdSchema,
  sessionKeySchema,
  sessionListSchema,
  sessionSchema,
} from '@cpr/core/courses/session';
import { dateQuerySchema, instantOfQuery } from '@cpr/core/date-query';
import type { Language } from '@cpr/core/language';
import { DAY, iso } from '@cpr/core/time';
import { languageQuerySchema, sessionIn } from '@cpr/core/translations';
import { memoize } from 'es-toolkit';
import { z } from 'zod';
import { refuse } from '../refusals';
import type { Context } from '../../platform/context';
import { readRevision } from '../../platform/db/revisions';
import type { App } from '../../platform/http/app';
import {
  prepareJson,
  prepareJsonList,
  sendPrepared,
  type Lifetime,
} from '../../platform/http/prepared-reply';
import { problems } from '../../platform/http/problem';
import { readSessionWords } from '../../content/translations/queries';
import { findSessions, isOpenTo, readSession, SESSIONS_REVISION, toSession } from './queries';

/** Seats go quickly, so a CDN may answer only for a moment. */
const SEATS_CHANGE = 'public, max-age=0, s-maxage=2, must-revalidate';

const listQuerySchema = languageQuerySchema.extend({
  from: dateQuerySchema
    .optional()
    .describe('The earliest start: a date in Singapore, or an instant. Now, if left out.'),
  to: dateQuerySchema.optional().describe('The latest start. A date includes the whole of that day.'),
  area: z
    .string()
    .trim()
    .regex(/^[^\0]{0,60}$/, 'An area is up to 60 characters')
    .optional(),
  after: sessionIdSchema.optional().describe('Set in the Link header of a reply that has more to follow.'),
});
type ListQuery = z.infer<typeof listQuerySchema>;

async function prepareList(
  { db, demo, now }: Context,
  { from, to = '', area = '', after, lang }: ListQuery,
  lifetime: Lifetime,
) {
  const rows = await findSessions(db, {
    from: from ? instantOfQuery(from) : now() + 1,
    to: to ? instantOfQuery(to, DAY - 1) : undefined,
    area,
    afterId: after,
    withSamples: demo,
    limit: SESSIONS_PER_REPLY + 1,
  });
  const say = await readSessionWords(db, lang);
  const last = rows[SESSIONS_PER_REPLY] && rows[SESSIONS_PER_REPLY - 1];
  return {
    prepared: await prepareJsonList(
      rows.slice(0, SESSIONS_PER_REPLY),
      (row) => sessionIn(toSession(row), say),
      lifetime,
    ),
    next:
      last &&
      new URLSearchParams({
        from: iso(last.startsAt),
        to,
        area,
        after: last.id,
        ...(lang && { lang }),
      }).toString(),
    firstStart: rows[0]?.startsAt ?? Infinity,
  };
}

/** The list that every app asks for, made again only after a change or once its first session has begun. */
function followUpcoming(context: Context, lang: Language | undefined) {
  let held: { revision: number; until: number; list: ReturnType<typeof prepareList> } | undefined;
  return async () => {
    const revision = await readRevision(context.db, SESSIONS_REVISION);
    if (held?.revision === revision && context.now() < held.until) return held.list;
    const made = (held = { revision, until: Infinity, list: prepareList(context, { lang }, 'kept') });
    made.list.then(
      ({ firstStart }) => (made.until = firstStart),
      () => (made.until = 0),
    );
    return made.list;
  };
}

export function sessionRoutes(app: App, context: Context): void {
  const upcomingIn = memoize((lang: Language | undefined) => followUpcoming(context, lang));

  app.get(
    '/sessions',
    {
      schema: {
        summary: 'Course sessions, soonest first',
        querystring: listQuerySchema,
        response: { 200: sessionListSchema, ...problems(422) },
      },
    },
    async (request, reply) => {
      const { lang, ...filter } = request.query;
      const isFiltered = Object.values(filter).some(Boolean);
      const { prepared, next } = await (isFiltered
        ? prepareList(context, request.query, 'sentOnce')
        : upcomingIn(lang)());
      if (next) reply.header('link', `</api/sessions?${next}>; rel="next"`);
      return sendPrepared(request, reply, prepared, SEATS_CHANGE);
    },
  );

  app.get(
    '/sessions/:id',
    {
      schema: {
        summary: 'One course session',
        params: z.object({ id: z.string() }),
        querystring: languageQuerySchema.extend({ key: sessionKeySchema }),
        response: { 200: sessionSchema, ...problems(404) },
      },
    },
    async (request, reply) => {
      const id = sessionIdSchema.safeParse(request.params.id).data;
      const row = id && (await readSession(context.db, id));
      if (!row || !isOpenTo(row, context.demo, request.query.key)) throw refuse('session-not-found');
      const say = await readSessionWords(context.db, request.query.lang);
      return sendPrepared(
        request,
        reply,
        prepareJson(sessionIn(toSession(row), say)),
        row.accessKey ? 'no-store' : SEATS_CHANGE,
      );
    },
  );
}
