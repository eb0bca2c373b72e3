import type { ImportResult } from '@cpr/core/imports/report';
import type { LightMyRequestResponse } from 'fastify';
import { URI } from 'otpauth';
import { openLinks } from '../courses/bookings/links';
import { bookingRequest } from '../courses/bookings/testing';
import { sessionDetails } from '../courses/sessions/testing';
import { saveTestArticle } from '../content/news/testing';
import { deliver } from '../platform/outbox/delivery';
import { announceArticles, newsPush } from '../content/news/push';
import { registerTestDevice } from '../devices/push/testing';
import { addReport } from '../aeds/reports/testing';
import { openTrustedClock } from '../platform/trusted-clock';
import type { Service } from '../service';
import { signedIn, staffClient, TEST_PASSWORD } from '../staff/testing';
import { storeUpload } from '../staff/uploads/store';
import { fillAttendanceTables } from './fill-attendance-tables';
import { fillCourseTables } from './fill-course-tables';
import { fillRegistryTables } from './fill-registry-tables';

type Staff = ReturnType<typeof staffClient>;

async function answerTo<Answer = { id: string }>(request: Promise<LightMyRequestResponse>): Promise<Answer> {
  const reply = await request;
  if (reply.statusCode >= 300) throw new Error(reply.body);
  return reply.json<Answer>();
}

async function edit(staff: Staff, path: string, change: object) {
  await answerTo(staff.put(path, { ...(await answerTo<object>(staff.get(path))), ...change }));
}

async function importCsv(staff: Staff, kind: string, lines: string[]) {
  const file = Buffer.from(lines.join('\n'));
  const headers = { 'content-type': 'application/octet-stream' };
  const { id } = await answerTo<ImportResult>(staff.post(`/imports/${kind}`, file, headers));
  return (await answerTo(staff.post(`/imports/${kind}/${id}/apply`, {}))).id;
}

async function keepAeds(staff: Staff) {
  await edit(staff, '/aeds/098001-001', { placement: 'Corrected by staff' });
  await answerTo(staff.post('/holidays', { date: '2099-05-02', name: 'Test Polling Day' }));
  // The first row is added, and the second is held for review.
  return importCsv(staff, 'aeds', ['Postal code,Location description', '560123,Gate', '569001,Roof']);
}

async function runCourses(service: Service, staff: Staff) {
  const { app, context } = service;
  await importCsv(staff, 'sessions', [
    'Course,Date,Time,Venue,Language,Seats,Seats taken',
    'Imported course,9/3/2099,7-9pm,Sample CC,Malay,20,1',
  ]);
  const { id } = await answerTo(staff.post('/sessions', sessionDetails(context.now(), { title: '急救 🫀' })));
  const body = bookingRequest(id, { fullName: 'தேர்வு Learner', language: 'ta' });
  await answerTo(app.inject({ method: 'POST', url: '/api/bookings', body }));
  await edit(staff, `/sessions/${id}`, { venueName: 'Another Test Club' });
  await fillCourseTables(service, staff, id);
  const links = await openLinks(context.db);
  return {
    deviceId: body.deviceId,
    cancelLink: links.path('cancel', body.id),
    calendarLink: links.path('calendar', body.id),
  };
}

async function publish({ context }: Service, staff: Staff) {
  const video = await storeUpload(context, new Blob([Uint8Array.of(0, 255, 10, 128)]), 'mp4');
  const picture = await storeUpload(context, new Blob(['picture']), 'webp');
  await answerTo(
    staff.post('/tutorials', {
      ...{ title: 'Own tutorial', videoUrl: video.url, thumbUrl: picture.url, bytes: video.bytes },
      ...{ durationSec: 9, captions: [{ from: 0, to: 1.5, text: 'Own caption' }], published: true },
    }),
  );
  await answerTo(
    staff.post('/questions', {
      ...{ scene: 'flat', prompt: 'Own question?', rightAnswer: 'Yes', wrongAnswers: ['No'] },
      source: { title: 'Test source', publisher: 'Test publisher', url: 'https://example.com' },
      ...{ explanation: 'Why', published: true },
    }),
  );
  const { id, title } = await saveTestArticle(context, { title: 'Own article' });
  const edits = [{ original: title, was: '', text: 'Rencana sendiri' }];
  await answerTo(staff.put(`/translations/news/${id}/ms`, { edits }));

  // One article's notification has left, and another's is still to be queued.
  await announceArticles.run(context, new AbortController().signal);
  await deliver(context, newsPush);
  await saveTestArticle(context, { title: 'Later article' });
}

async function secureAccounts(service: Service, staff: Staff, email: string) {
  const invited = { name: 'Invited instructor', email: 'invited@example.com', role: 'instructor' };
  await answerTo(staff.post('/members', invited));
  const { totpURI } = await answerTo<{ totpURI: string }>(
    staff.post('/account/two-step/begin', { password: TEST_PASSWORD }),
  );
  await answerTo(staff.post('/account/two-step/on', { code: URI.parse(totpURI).generate() }));
  // A sign-in that still waits for its code.
  await answerTo(staffClient(service).post('/sign-in', { email, password: TEST_PASSWORD }));
  return { email, password: TEST_PASSWORD, totpURI };
}

/** Uses a service that has the made-up open data as people would. Gives what they would still hold afterwards. */
export async function fillEveryTable(service: Service) {
  const staff = await signedIn(service);
  await edit(staff, '/settings/app', { number: '112', numberAgain: '112' });
  const aedImportId = await keepAeds(staff);
  const learner = await runCourses(service, staff);
  const { deviceId } = learner;
  await addReport(service, { deviceId, kind: 'moved', aedId: '098001-001', note: 'Now by the gate' });
  await registerTestDevice(service.app, 'reader', { deviceId });
  await publish(service, staff);
  await fillRegistryTables(service, staff);
  await fillAttendanceTables(service.context);
  await (await openTrustedClock(service.context)).save();
  return { learner, administrator: await secureAccounts(service, staff, staff.member.email), aedImportId };
}
