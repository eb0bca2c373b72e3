import type { ListedPerson } from '@cpr/core/bookings/form';
import { notYetListed } from '@cpr/core/courses/name-list';
import { idSchema } from '@cpr/core/staff/records';
import { nameListSchema, type NameListPreview } from '@cpr/core/staff/sessions';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import { runTask } from '../../platform/tasks/run';
import type { StaffRoutes } from '../../staff/guard';
import { refuseAs } from '../../staff/imports/routes';
import { found } from '../../staff/records';
import { expectFiles, receiveFile } from '../../staff/uploads/receive';
import { refuse } from '../refusals';
import { nameOfSession } from '../schedule/views';
import { auditedWithSeats } from '../seats/audited';
import { activeIn } from '../seats/active';
import { newBooking, storeBookings } from '../seats/take';
import { readSession } from '../sessions/queries';
import { readNameList } from './tasks';

const config = { role: 'coordinator' } as const;
const params = idSchema;
const LARGEST_FILE_MB = 5;
const LARGEST_BODY_BYTES = 500_000;

function sizeProblem(bytes: number): string | undefined {
  if (bytes === 0) return 'The file is empty.';
  return bytes > LARGEST_FILE_MB * 1e6 ? `A list of names can be at most ${LARGEST_FILE_MB} MB.` : undefined;
}

async function newcomers(db: Database, sessionId: string, people: ListedPerson[]) {
  const present = await activeIn(db, sessionId).where('status', '!=', 'waiting').execute();
  return notYetListed(
    people,
    present.flatMap(({ fullName }) => fullName ?? []),
  );
}

/** Stores nothing: the console sends the names back to `nameListRoutes` once staff have seen them. */
export const nameListPreviewRoutes: StaffRoutes = (app, context) => {
  expectFiles(app);
  app.post('/sessions/:id/names/preview', { config, schema: { params } }, ({ params: { id } }, reply) =>
    receiveFile(reply, sizeProblem, async (path): Promise<NameListPreview> => {
      found(await readSession(context.db, id));
      const list = await runTask(context, readNameList, { path }).catch(refuseAs(422, 'unusable-file'));
      return { ...list, known: list.people.length - (await newcomers(context.db, id, list.people)).length };
    }),
  );
};

export const nameListRoutes: StaffRoutes = (app, context) => {
  app.post(
    '/sessions/:id/names',
    { config, bodyLimit: LARGEST_BODY_BYTES, schema: { params, body: nameListSchema } },
    ({ staff, params: { id }, body }) =>
      auditedWithSeats(context, staff, async (lock, audit) => {
        const session = found(await readSession(lock.tx, id));
        if (session.cancelledAt !== null) throw refuse('session-cancelled');
        const people = await newcomers(lock.tx, id, body.people);
        const free = session.capacity - session.seatsTaken;
        if (people.length > free) {
          const detail = `The list has ${people.length} new names, and the seats free are ${free}. Nobody was booked. Add seats to the session first.`;
          throw new Refusal(409, 'session-full', detail);
        }
        await storeBookings(
          lock,
          people.map((person) => newBooking(session, person, lock.now)),
        );
        await audit({
          resource: 'sessions',
          recordId: id,
          summary: `Booked ${people.length} from a list of names, for ${nameOfSession(session)}`,
        });
        return { added: people.length };
      }),
  );
};
