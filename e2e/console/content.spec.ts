import { testPicture, testVideo } from '@cpr/service/staff/uploads/test-files';
import { locatedAt, nearestRows } from '../support/aeds';
import { button, confirm, field, fill, openConsole, save, test, upload } from '../support/console';
import { addTutorial } from '../support/learning';
import { expect, open } from '../support/test';

test.use(locatedAt({ lat: 1.35, lon: 103.85 }));

test('AEDs are found, corrected, added and taken out of service, and the app follows', async ({
  desk,
  page,
}) => {
  await openConsole(desk, '/aeds');
  await desk.getByRole('searchbox').fill('plaza 569001');
  await expect(desk.getByRole('row')).toHaveCount(2);
  await button(desk, 'Map').click();
  await expect(desk.getByText('1 AED. Click one')).toBeVisible();
  // A lone pin is in the middle.
  await desk.getByRole('group', { name: 'Map of AEDs' }).click();
  await fill(desk, { 'Where it is': 'Beside the test lift', Hours: 'Mon - Fri 08:00-18:00; Sat Closed' });
  const preview = desk.getByRole('table', { name: 'How the app understands it' });
  await expect(preview).toContainText('Friday08:00 to 18:00SaturdayClosedSundayHours unknown');
  await save(desk);

  await openConsole(desk, '/aeds/new');
  await button(desk, 'Save').click();
  await expect(desk.getByText('Give a building or a road')).toBeVisible();
  await fill(desk, { Building: 'Test Library', 'Postal code': '560123' });
  await button(desk, 'Place by postal code').click();
  await expect(field(desk, 'This position is approximate')).toBeChecked();
  await save(desk);

  await button(desk, 'Table').click();
  await desk.getByRole('searchbox').fill('contoh');
  await desk.getByRole('link', { name: '7 Jalan Contoh' }).click();
  await field(desk, 'Out of service').check();
  await save(desk);
  await desk.getByRole('link', { name: 'Today' }).click();
  await desk.getByRole('link', { name: 'See which' }).click();
  await expect(desk.getByRole('row')).toHaveText([/Place/, /Jalan Contoh.*Out of service/]);

  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/Sample Plaza.*Beside the test lift/, /Test Library/]);
});

test('leaving a map in any frame of its movement throws nothing', async ({ desk }) => {
  await desk.clock.install();
  await openConsole(desk, '/aeds');
  await button(desk, 'Map').click();
  const map = desk.getByRole('group', { name: 'Map of AEDs' });
  // A key moves the map for 250 ms.
  for (const elapsed of [208, 224, 240, 256, 272]) {
    await map.locator('canvas').waitFor();
    await desk.clock.pauseAt(await desk.evaluate(() => Date.now() + 1000));
    await map.press('ArrowLeft');
    await desk.clock.runFor(elapsed);
    await button(desk, 'Table').dispatchEvent('click');
    await expect(map).toBeHidden();
    await desk.clock.runFor(100);
    await desk.clock.resume();
    await button(desk, 'Map').click();
  }
});

test('an article is drafted, scheduled, published and withdrawn, and readers see it only while published', async ({
  desk,
  page,
}) => {
  const picture = await testPicture().toBuffer();
  await openConsole(desk, '/news/new');
  await fill(desk, { Headline: 'Test headline', Summary: 'Test summary', Article: 'Push hard' });
  await field(desk, 'Article').selectText();
  await button(desk, 'Bold').click();
  await field(desk, 'Article').press('ControlOrMeta+End');
  await upload(desk, 'Insert a picture', 'inside.jpg', picture);
  await expect(field(desk, 'Article')).toHaveValue(/^\*\*Push hard\*\*\n\n!\[/);
  await upload(desk, 'Upload the main picture', 'main.jpg', picture);
  await expect(desk.getByRole('article').locator('img')).toHaveCount(2);
  await desk.getByRole('radio', { name: 'Published' }).check();
  await button(desk, 'Save').click();
  await expect(desk.getByText('Replace “What the picture shows” with a description')).toBeVisible();
  await fill(desk, {
    Article: (await field(desk, 'Article').inputValue()).replace('What the picture shows', 'A test card'),
  });
  await desk.getByRole('radio', { name: 'Draft' }).check();
  await save(desk);

  async function makeIt(state, time) {
    await desk.getByRole('link', { name: 'Test headline' }).click();
    await desk.getByRole('radio', { name: state }).check();
    if (time !== undefined) await fill(desk, { 'Date and time, in Singapore': time });
    await save(desk);
  }
  async function readerSeesIt(isSeen) {
    await open(page, '/news');
    await Promise.all([page.waitForResponse(/api\/news/), button(page, 'Refresh').click()]);
    await expect(page.getByRole('link', { name: /1777/ })).toBeVisible();
    await expect(page.getByRole('link', { name: /Test headline/ })).toBeVisible({ visible: isSeen });
  }
  await readerSeesIt(false);
  await makeIt('Scheduled', '2999-01-01T07:30');
  await expect(desk.getByRole('row', { name: /Test headline/ })).toContainText(
    /Scheduled1 Jan 2999, 7:30\sam/,
  );
  await readerSeesIt(false);
  await makeIt('Published', '');
  await readerSeesIt(true);
  await page.getByRole('link', { name: /Test headline/ }).click();
  await expect(page.getByRole('article').getByText('Push hard')).toHaveCSS('font-weight', '700');
  await expect(page.getByAltText('A test card')).toHaveJSProperty('naturalWidth', 640);
  await makeIt('Withdrawn');
  await readerSeesIt(false);
});

test.describe('tutorials', () => {
  const captions = Buffer.from('1\r\n00:00:00,000 --> 00:00:02,000\r\nA test caption\r\n');

  test('one’s own video is refused with the reason or uploaded, and plays in the app with its captions', async ({
    desk,
    page,
  }) => {
    await openConsole(desk, '/tutorials/new');
    await fill(desk, { Title: 'Test tutorial' });
    await upload(desk, 'Upload the video', 'studio.mp4', await testVideo('-pix_fmt yuv444p'));
    await expect(desk.getByText('which most phones cannot play')).toBeVisible();
    await upload(desk, 'Upload the video', 'phone.mp4', await testVideo());
    await upload(desk, 'Upload the thumbnail', 'thumbnail.jpg', await testPicture().toBuffer());
    await upload(desk, 'Upload the captions', 'captions.srt', captions);
    await expect(desk.getByRole('button', { name: /^Replace/ })).toHaveCount(3);
    await save(desk);

    await open(page, '/tutorials');
    await page.getByRole('link', { name: /Test tutorial/ }).click();
    await expect(page.getByText('A test caption').first()).toBeVisible();
    await expect(page.locator('video[src*="/uploads/"]')).toHaveJSProperty('ended', true);
  });

  test('a slow upload shows how far it is, and ends with Stop or with its page', async ({ desk }) => {
    await openConsole(desk, '/tutorials/new');
    const network = await desk.context().newCDPSession(desk);
    await network.send('Network.enable');
    await network.send('Network.emulateNetworkConditions', {
      offline: false,
      latency: 0,
      downloadThroughput: -1,
      uploadThroughput: 100_000,
    });
    const start = () => upload(desk, 'Upload the video', 'long.mp4', Buffer.alloc(10_000_000));
    await start();
    await expect(desk.getByText(/^Uploading: [1-9]\d?%$/)).toBeVisible();
    await expect(button(desk, 'Save')).toBeDisabled();
    await button(desk, 'Stop').click();
    await expect(button(desk, 'Save')).toBeEnabled();
    await expect(desk.getByRole('alert')).toHaveCount(0);

    await start();
    await expect(button(desk, 'Save')).toBeDisabled();
    await desk.getByRole('link', { name: 'App settings' }).click();
    await expect(field(desk, 'Emergency number')).toBeVisible();
    await expect(button(desk, 'Save')).toBeEnabled();
  });

  test('the app follows a new order, and drops what is unpublished', async ({ desk, page, service }) => {
    await addTutorial(service);
    const tutorials = await (await desk.request.get('/api/tutorials')).json();
    const [first, second, third] = tutorials.map(({ title }) => title);
    await openConsole(desk, '/tutorials');
    await button(desk, `Move up: ${third}`).click();
    await expect(desk.getByRole('listitem').nth(1)).toContainText(third);
    await Promise.all([desk.waitForResponse(/publish/), field(desk, `Published: ${first}`).click()]);

    await open(page, '/tutorials');
    const listed = page.locator('a[href^="/tutorials/"]');
    await expect(listed).toHaveCount(tutorials.length - 1);
    await expect(listed).toContainText([third, second]);
  });
});

test('a new quiz question is asked in the app', async ({ desk, page, service }) => {
  await service.context.db.updateTable('questions').set({ published: 0 }).execute();
  await openConsole(desk, '/questions/new');
  await fill(desk, {
    Question: 'Is this a test question?',
    'Right answer': 'It is',
    'Wrong answers': 'It is not\nit is',
    Explanation: 'It says so.',
    'Title of the source': 'Test source',
    'Its publisher': 'Test publisher',
    'Its web address': 'https://example.com',
  });
  await button(desk, 'Save').click();
  await expect(desk.getByText('Two of the answers are the same')).toBeVisible();
  await fill(desk, { 'Wrong answers': 'It is not\n' });
  await save(desk);

  await Promise.all([page.waitForResponse(/api\/games/), open(page, '/games')]);
  await page.getByRole('link', { name: /Scenario Quiz/ }).click();
  await expect(page.getByText('Is this a test question?')).toBeVisible();

  await desk.getByRole('searchbox').fill('test question');
  await desk.getByRole('link', { name: 'Is this a test question?' }).click();
  await confirm(desk, 'Delete');
  await expect(desk.getByText('Nothing matches')).toBeVisible();
});

test('the emergency number is typed twice, and it and the store link reach the app', async ({
  desk,
  page,
}) => {
  await openConsole(desk, '/settings');
  await fill(desk, {
    'Emergency number': '112',
    'The new number again': '121',
    'Google Play link': 'https://example.com/responder',
  });
  await button(desk, 'Save').click();
  await expect(desk.getByText('The two numbers are not the same')).toBeVisible();
  await fill(desk, { 'The new number again': '112' });
  await button(desk, 'Save').click();
  await expect(field(desk, 'The new number again')).toBeHidden();

  await open(page, '/volunteer');
  await expect(page.locator('a[href="https://example.com/responder"]')).toBeVisible();
  await page.getByRole('button', { name: /^Call/ }).click();
  await expect(page.getByRole('dialog').getByRole('link', { name: 'Call', exact: true })).toHaveAttribute(
    'href',
    'tel:112',
  );
});
