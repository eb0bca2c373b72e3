import { button, confirm, fill, openConsole, save, test, upload } from '../support/console';
import { expect } from '../support/test';

/** The service gets the next such request, and the page never hears its answer. */
async function loseNextReply(page, url) {
  await page.route(url, (route) => route.fetch().then(() => route.abort()), { times: 1 });
}

const LIBRARY = { Building: 'Test Library', Latitude: '1.3', Longitude: '103.8' };

async function addAedAndLoseReply(desk) {
  await openConsole(desk, '/aeds/new');
  await fill(desk, LIBRARY);
  await loseNextReply(desk, '**/api/staff/aeds');
  await button(desk, 'Save').click();
  await expect(desk.getByText('The service did not answer')).toBeVisible();
}

const libraries = async (desk) => (await (await desk.request.get('/api/staff/aeds?q=library')).json()).total;

test('saving again after a lost reply adds one AED, which staff can delete', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  await save(desk);
  expect(await libraries(desk)).toBe(1);
  await desk.getByRole('link', { name: 'Test Library' }).click();
  await fill(desk, { Floor: '2' });
  await confirm(desk, 'Delete');
  await expect(desk).toHaveURL(/#\/aeds$/);
  await expect(desk.getByText('Deleted', { exact: true })).toBeVisible();
  expect(await libraries(desk)).toBe(0);
});

test('typing it all again after a lost reply and a reload adds one AED', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  desk.on('dialog', (leaving) => leaving.accept());
  await desk.reload();
  await fill(desk, LIBRARY);
  await save(desk);
  expect(await libraries(desk)).toBe(1);
});

test('a form that is touched up after a lost reply says that its first try was saved', async ({ desk }) => {
  await addAedAndLoseReply(desk);
  await fill(desk, { Floor: '2' });
  await button(desk, 'Save').click();
  await expect(desk.getByText('Your earlier try was saved')).toBeVisible();
  expect(await libraries(desk)).toBe(1);
});

const twice = {
  click: (page, { x, y }) => page.mouse.dblclick(x, y, { delay: 40 }),
  async tap(page, { x, y }) {
    const input = await page.context().newCDPSession(page);
    // Stamped by hand, so that a busy machine cannot part the two.
    const start = Date.now() / 1000;
    for (const [step, type] of ['touchStart', 'touchEnd', 'touchStart', 'touchEnd'].entries()) {
      const touchPoints = type === 'touchStart' ? [{ x, y }] : [];
      await input.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: start + step * 0.06 });
    }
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
    await removal.press('Space');

    const posts = [];
    desk.on('request', (request) => request.method() === 'POST' && posts.push(request.url()));
    await press(button(desk, 'Import'));
    await expect(desk.getByRole('alert')).toHaveText([/^Done: 1 added/]);
    await expect(desk.getByRole('dialog')).toHaveCount(0);
    expect(posts).toHaveLength(1);
  });
}
