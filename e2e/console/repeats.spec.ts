import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import {
  button,
  confirm,
  field,
  fill,
  fillCaller,
  openConsole,
  save,
  test,
  upload,
} from '../support/console';
import { expect, expectAccessible } from '../support/test';

/** The service gets the request, and the page never hears its answer. */
async function loseReply(desk, route, submit = 'Save') {
  await desk.route(`**/api/staff${route}`, (sent) => sent.fetch().then(() => sent.abort()), { times: 1 });
  await button(desk, submit).click();
  await expect(desk.getByText('The service did not answer')).toBeVisible();
}

const read = async (desk, route) => (await desk.request.get(`/api/staff${route}`)).json();
const AMEND = 'Change the saved one';
const LIBRARY = { Building: 'Test Library', Latitude: '1.3', Longitude: '103.8' };

async function addAedAndLoseReply(desk) {
  await openConsole(desk, '/aeds/new');
  await fill(desk, LIBRARY);
  await loseReply(desk, '/aeds');
}

/** The floor of each such AED. */
const libraries = async (desk) => (await read(desk, '/aeds?q=library')).data.map(({ floor }) => floor).sort();

test('saving again after a lost reply adds one AED, which staff can delete', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  await save(desk);
  expect(await libraries(desk)).toEqual(['']);
  await desk.getByRole('link', { name: 'Test Library' }).click();
  await fill(desk, { Floor: '2' });
  await confirm(desk, 'Delete');
  await expect(desk).toHaveURL(/#\/aeds$/);
  await expect(desk.getByText('Deleted', { exact: true })).toBeVisible();
  expect(await libraries(desk)).toEqual([]);
});

test('typing it all again after a lost reply and a reload adds one AED', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  desk.on('dialog', (leaving) => leaving.accept());
  await desk.reload();
  await fill(desk, LIBRARY);
  await save(desk);
  expect(await libraries(desk)).toEqual(['']);
});

test('a form that is touched up after a lost reply changes the record that was saved', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  await fill(desk, { Floor: '2' });
  await button(desk, 'Save').click();
  await expect(desk.getByRole('dialog').getByRole('listitem')).toHaveText(['Floor: from (empty) to 2']);
  await expectAccessible(desk);
  await button(desk, 'Go back').click();
  await button(desk, 'Save').click();
  await button(desk, AMEND).click();
  await desk.getByRole('link', { name: 'Test Library' }).click();
  expect(await libraries(desk)).toEqual(['2']);

  await test.step('and an edit does not clash with its own earlier try', async () => {
    await fill(desk, { Floor: '3' });
    await loseReply(desk, '/aeds/*');
    await fill(desk, { Floor: '4' });
    await save(desk);
    expect(await libraries(desk)).toEqual(['4']);
  });
});

test('another record, typed after a lost reply, leaves the one that was saved alone', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  await fill(desk, { Floor: '2' });
  await button(desk, 'Save').click();
  await button(desk, 'Add another').click();
  await expect.poll(() => libraries(desk)).toEqual(['', '2']);
});

for (const [outcome, isBooked, titles] of [
  ['is replaced', false, ['Mended', 'Mended', 'Mended']],
  ['keeps its sessions once one is booked', true, ['Mended', 'Mistyped']],
]) {
  test(`a series that is touched up after a lost reply ${outcome}`, async ({ desk, service }) => {
    const weeks = 'Repeat weekly, for this many weeks';
    const added = async () => (await read(desk, '/sessions')).data.slice(1);
    await openConsole(desk, `/sessions/${(await addSession(service.context)).id}/copy`);
    await fill(desk, { Title: 'Mistyped', Date: '2099-03-03', [weeks]: '2' });
    await loseReply(desk, '/sessions');
    if (isBooked) await addBooking(service.context, (await added())[1].id);
    await fill(desk, { Title: 'Mended', [weeks]: '3' });
    await button(desk, 'Save').click();
    await expect(desk.getByRole('dialog')).toContainText(isBooked ? 'only the first' : 'deletes the 2 saved');
    await button(desk, AMEND).click();
    await expect(desk).toHaveURL(/#\/sessions$/);
    expect((await added()).map(({ title }) => title)).toEqual(titles);
  });
}

test('a caller, a holiday and a member that are touched up after a lost reply are each there once', async ({
  desk,
  service,
}) => {
  async function touchUp(route, submit, values) {
    await loseReply(desk, route, submit);
    await fill(desk, values);
    await button(desk, submit).click();
    await button(desk, AMEND).click();
  }
  const { id } = await addSession(service.context);
  await openConsole(desk, `/sessions/${id}`);
  await fillCaller(desk, 'Test Mistyped', '6123 4567');
  await fill(desk, { 'Others with them (optional)': 'Test Child' });
  await touchUp('/sessions/*/bookings', 'Book', { Name: 'Test Caller' });
  await expect(desk.getByText('Test Caller is booked, with 1 other')).toBeVisible();
  await button(desk, 'Done').click();
  await expect(desk.getByRole('listitem')).toHaveText([/^Test Caller/, /^Test Child/]);

  await openConsole(desk, '/holidays');
  await expect(field(desk, 'Date')).toBeVisible();
  await fill(desk, { Date: '2099-05-02', Name: 'Test Polling Day' });
  await touchUp('/holidays', 'Add', { Date: '2099-05-03' });
  await expect(desk.getByRole('listitem').filter({ hasText: 'Test Polling' })).toHaveText([/3 May 2099/]);

  await openConsole(desk, '/members/new');
  await fill(desk, { 'E-mail address': 'mistyped@example.com', Name: 'Test Instructor' });
  await touchUp('/members', 'Save', { 'E-mail address': 'mended@example.com' });
  await desk.goto(await field(desk, 'Link').inputValue());
  await expect(desk.getByText('Choose a password for mended@example.com')).toBeVisible();
});

const twice = {
  click: (page, { x, y }) => page.mouse.dblclick(x, y, { delay: 40 }),
  async tap(page, { x, y }) {
    const input = await page.context().newCDPSession(page);
    // A page that is busy gets both touches before the first one's click, as on a slow phone.
    await page.evaluate(
      () =>
        void setTimeout(() => {
          for (const end = Date.now() + 300; Date.now() < end;);
        }),
    );
    // Stamped by hand and sent together, so that a busy machine cannot part the two or make a long press of one.
    const start = Date.now() / 1000;
    await Promise.all(
      ['touchStart', 'touchEnd', 'touchStart', 'touchEnd'].map((type, step) => {
        const touchPoints = type === 'touchStart' ? [{ x, y }] : [];
        return input.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: start + step * 0.06 });
      }),
    );
  },
};

for (const [gesture, pressTwice] of Object.entries(twice)) {
  test(`a double ${gesture} does what one does`, async ({ desk }) => {
    async function press(control) {
      await control.click({ trial: true });
      const { x, y, width, height } = await control.boundingBox();
      await pressTwice(desk, { x: x + width / 2, y: y + height / 2 });
    }
    await openConsole(desk, '/imports');
    await upload(desk, 'Import AEDs', 'sites.csv', Buffer.from('Postal code,Placement\n560123,Gate'));
    const removal = desk.getByLabel('Also remove 2 AEDs');
    await press(removal);
    await expect(removal).toBeChecked();
    await press(desk.getByText('Also remove 2 AEDs'));
    await expect(removal).not.toBeChecked();

    const posts = [];
    desk.on('request', (request) => request.method() === 'POST' && posts.push(request.url()));
    await press(button(desk, 'Import'));
    await expect(desk.getByRole('alert')).toHaveText([/^Done: 1 added/]);
    await expect(desk.getByRole('dialog')).toHaveCount(0);
    expect(posts).toHaveLength(1);
  });
}
