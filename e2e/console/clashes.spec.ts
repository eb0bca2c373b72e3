import { saveTestArticle } from '@cpr/service/content/news/testing';
import { addReport } from '@cpr/service/aeds/reports/testing';
import { signedIn } from '@cpr/service/staff/testing';
import { button, field, fill, openConsole, save, test } from '../support/console';
import { expect, expectAccessible } from '../support/test';

const PLAZA = '569001-001';
const MERGE = 'Add my changes to theirs';

/** Another administrator, who saves while the page is open. */
async function colleagueOf(service) {
  const staff = await signedIn(service);
  const read = async (path) => (await staff.get(path)).json();
  async function edit(path, change) {
    expect((await staff.put(path, { ...(await read(path)), ...change })).statusCode).toBe(200);
  }
  return { ...staff, read, edit };
}

test('two edits of one article are merged by paragraph, and a true clash must be decided', async ({
  desk,
  service,
}) => {
  const { read, edit } = await colleagueOf(service);
  const { id } = await saveTestArticle(service.context, { body: 'One\n\nTwo\n\nThree' });
  await openConsole(desk, `/news/${id}`);
  await fill(desk, { Article: 'One\n\nTwo, mine\n\nThree, mine' });
  await edit(`/news/${id}`, { body: 'One, theirs\n\nTwo\n\nThree, theirs' });
  await button(desk, 'Save').click();
  await expect(button(desk, MERGE)).toBeDisabled();
  await expectAccessible(desk);

  await desk.keyboard.press('Escape');
  await button(desk, 'Save').click();
  await desk.getByRole('radio', { name: 'Theirs: Three, theirs' }).check();
  await button(desk, MERGE).click();
  await save(desk);
  expect((await read(`/news/${id}`)).body).toBe('One, theirs\n\nTwo, mine\n\nThree, theirs');
});

test("accepting a move shows a colleague's own placement as a clash, and keeps their other changes", async ({
  desk,
  service,
}) => {
  const { read, edit } = await colleagueOf(service);
  await openConsole(desk, `/reports/${await addReport(service, { aedId: PLAZA, kind: 'moved' })}`);
  await edit(`/aeds/${PLAZA}`, { placement: 'Guard house', unit: '#01-02' });
  await button(desk, 'Accept').click();
  await desk.getByRole('radio', { name: 'Theirs: Guard house' }).check();
  await button(desk, MERGE).click();
  await button(desk, 'Accept').click();
  await expect(desk.getByText('No report is waiting.')).toBeVisible();
  expect(await read(`/aeds/${PLAZA}`)).toMatchObject({ placement: 'Guard house', unit: '#01-02' });
});

test('after a clash, App settings shows the number that phones dial, and can change it back', async ({
  desk,
  service,
}) => {
  const { read, edit } = await colleagueOf(service);
  await openConsole(desk, '/settings');
  await fill(desk, { 'Google Play link': 'https://example.com/responder' });
  await edit('/settings/app', { number: '999', numberAgain: '999' });
  await button(desk, 'Save').click();
  await button(desk, MERGE).click();
  await expect(field(desk, 'Emergency number')).toHaveValue('999');
  await expect(field(desk, 'The new number again')).toBeHidden();

  await fill(desk, { 'Emergency number': '995', 'The new number again': '995' });
  await expect(desk.getByText('in place of 999')).toBeVisible();
  await button(desk, 'Save').click();
  await expect(field(desk, 'The new number again')).toBeHidden();
  expect(await read('/settings/app')).toMatchObject({
    number: '995',
    responderAndroidUrl: 'https://example.com/responder',
  });
});

test("taking a colleague's emergency number over one's own leaves no error, and logs no edit", async ({
  desk,
  service,
}) => {
  const { read, edit } = await colleagueOf(service);
  await openConsole(desk, '/settings');
  await fill(desk, { 'Emergency number': '911', 'The new number again': '911' });
  await edit('/settings/app', { number: '999', numberAgain: '999' });
  await button(desk, 'Save').click();
  await desk.getByRole('radio', { name: 'Theirs: 999' }).check();
  await button(desk, MERGE).click();
  await expect(field(desk, 'Emergency number')).toHaveValue('999');
  await expect(desk.getByRole('dialog')).toHaveCount(0);
  await expect(desk.getByRole('alert')).toHaveCount(0);
  await button(desk, 'Save').click();
  await expect(desk.getByText('Saved', { exact: true })).toBeVisible();
  expect((await read('/audit?resource=settings')).data).toMatchObject([
    { summary: 'Changed the emergency number to 999' },
  ]);
});

test('editing a translated paragraph warns, and its old words are offered to two translators at once', async ({
  desk,
  service,
}) => {
  const { read, put } = await colleagueOf(service);
  const { id, title } = await saveTestArticle(service.context, { body: 'Call an ambulence.\n\nPush hard.' });
  const path = `/translations/news/${id}/zh`;
  const translate = (original, text) => put(path, { edits: [{ original, was: '', text }] });
  await translate('Call an ambulence.', '叫救护车。');
  await openConsole(desk, `/news/${id}`);
  await fill(desk, { Article: 'Call an ambulance.\n\nPush hard.' });
  await expect(desk.getByText('You changed Paragraph 1. Readers of Chinese will')).toBeVisible();
  await save(desk);

  await openConsole(desk, `/news/${id}/translations/zh`);
  await expectAccessible(desk);
  await button(desk, 'Start from these words').click();
  await fill(desk, { 'Headline in Chinese': '我的标题' });
  await translate(title, '他的标题');
  await button(desk, 'Save').click();
  await desk.getByRole('radio', { name: 'Yours: 我的标题' }).check();
  await button(desk, MERGE).click();
  await button(desk, 'Save').click();
  await expect
    .poll(async () => (await read(path)).flatMap(({ text }) => text || []))
    .toEqual(['我的标题', '叫救护车。']);
});
