import { saveTestArticle } from '@cpr/service/content/news/testing';
import { expect, expectAccessible, goOffline, install, open, test } from './support/test';

const headline = (page, name) => page.getByRole('link', { name });
const refresh = (page) => page.getByRole('button', { name: 'Refresh' }).click();
const isDrawn = (image) => image.evaluate(({ complete, naturalWidth }) => complete && naturalWidth > 0);

test('headlines have dates, and open an article with its heading, list and source', async ({ page }) => {
  await open(page, '/');
  await headline(page, /^News/).click();
  await expect(headline(page, /1777 ambulance line/)).toContainText('1 Jul 2026');
  await expectAccessible(page);
  await headline(page, /1777 ambulance line/).click();
  const article = page.getByRole('article');
  await expect(article.getByRole('heading', { name: 'Which number to use' })).toBeVisible();
  await expect(article.getByRole('listitem')).toHaveCount(2);
  await expect(article.getByRole('link', { name: /source: CNA/ })).toHaveAttribute(
    'href',
    /^https:.*channelnewsasia/,
  );
  await expectAccessible(page);
});

test('older news loads page by page, and a refresh brings additions, edits and withdrawals to every page', async ({
  page,
  service: { context },
}) => {
  for (let made = 0; made < 15; made++) await saveTestArticle(context);
  await open(page, '/news');
  const oldest = headline(page, /Three community measures/);
  async function scrollTo(row) {
    await expect(async () => {
      await page.getByRole('heading', { level: 2 }).last().scrollIntoViewIfNeeded();
      await expect(row).toBeVisible({ timeout: 250 });
    }).toPass();
  }
  await scrollTo(oldest);
  await expect(page.getByRole('button', { name: 'Older news' })).toBeHidden();

  await saveTestArticle(context, { title: 'Just in' });
  await saveTestArticle(context, {
    id: 'park-aeds',
    title: 'Corrected',
    publishedAt: '2021-10-04T04:00:00Z',
  });
  await saveTestArticle(context, { id: 'community-survival', status: 'withdrawn' });
  await refresh(page);
  await expect(headline(page, /Just in/)).toBeAttached();
  await scrollTo(headline(page, /Corrected/));
  await expect(oldest).toBeHidden();
});

test('a link opens an article that the device does not hold, and says when one was withdrawn', async ({
  page,
  service: { context },
}) => {
  for (let made = 0; made < 20; made++) await saveTestArticle(context);
  await open(page, '/news/park-aeds');
  await expect(page.getByRole('heading', { name: /About 200 AEDs/ })).toBeVisible();
  await saveTestArticle(context, { id: 'park-aeds', status: 'withdrawn' });
  await page.reload();
  await expect(page.getByText('This article is not available')).toBeVisible();
  await headline(page, 'See the latest news').click();
  await expect(page).toHaveURL('/news');
});

test('an article that the device still holds is not shown once it is withdrawn', async ({
  page,
  service,
}) => {
  await open(page, '/news');
  await headline(page, /1777/).waitFor();
  await saveTestArticle(service.context, { id: '1777-line', status: 'withdrawn' });
  await headline(page, /1777/).click();
  await expect(page.getByText('This article is not available')).toBeVisible();
  await page.goBack();
  await expect(headline(page, /1777/)).toBeHidden();
});

test('a change of language reaches the saved news, though News is not open', async ({ page, service }) => {
  await install(page);
  await headline(page, /^News/).click();
  await headline(page, /1777/).waitFor();
  await page.goBack();
  const translated = page.waitForResponse(/api\/news.*lang=zh/);
  await page.getByText('中文').click();
  await (await translated).finished();
  await goOffline(page, service);
  await page.locator('a[href="/news"]').click();
  await expect(headline(page, /1777救护车热线/)).toBeVisible();
});

test('article text never runs as markup or script', async ({ page, service }) => {
  const markup = '<img src=x onerror="window.ran=true"><script>window.ran=true</script>';
  const body = `${markup}\n\n[Tap](javascript:window.ran=true)`;
  const { id } = await saveTestArticle(service.context, { title: markup, body });
  await open(page, `/news/${id}`);
  const article = page.getByRole('article');
  await expect(article.getByText(markup)).toHaveCount(2);
  await article.getByText('[Tap]').click();
  await expect(article.getByRole('link')).toHaveCount(0);
  expect(await page.evaluate(() => window.ran)).toBeUndefined();
});

test('offline, articles never opened are readable under the banner, pictures and all', async ({
  page,
  service,
}) => {
  const inside = '/media/stills/news-park-aeds.webp';
  await saveTestArticle(service.context, {
    body: `Read offline\n\n![A park](${inside})`,
    imageAlt: 'Volunteers',
  });
  await install(page);
  await headline(page, /^News/).click();
  await expect
    .poll(() => page.evaluate(async () => (await (await caches.open('pictures-news')).keys()).length))
    .toBe(11);
  await goOffline(page, service);
  const session = await page.context().newCDPSession(page);
  await session.send('Network.clearBrowserCache');

  await open(page, '/news');
  await expect(page.getByText('This is what was saved')).toBeVisible();
  await headline(page, /Test headline/).click();
  const article = page.getByRole('article');
  await expect(article.getByText('Read offline')).toBeVisible();
  await expect(article.getByText('This is what was saved')).toBeVisible();
  for (const name of ['Volunteers', 'A park'])
    await expect.poll(() => isDrawn(article.getByAltText(name))).toBe(true);
});

test('a Wi-Fi sign-in page in place of the news leaves the saved list', async ({ page }) => {
  await open(page, '/news');
  await expect(headline(page, /1777/)).toBeVisible();
  await page.context().route('**/api/news*', (route) => route.fulfill({ body: '<html>Sign in</html>' }));
  await refresh(page);
  await expect(page.getByText('We could not get the latest')).toBeVisible();
  await expect(headline(page, /1777/)).toBeVisible();
});

test('with nothing saved and no network, News says what to do, and loads when it is back', async ({
  page,
}) => {
  await install(page);
  await page.context().setOffline(true);
  await headline(page, /^News/).click();
  await expect(page.getByText('Connect to load this')).toBeVisible();
  await page.context().setOffline(false);
  await expect(headline(page, /1777/)).toBeVisible();
});
