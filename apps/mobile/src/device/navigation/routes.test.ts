import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { routeOfPage } from '@cpr/core/web-pages';
import { expect, test, vi } from 'vitest';
import { router } from './router.web';
import { routes } from './routes';
import { startVisitsAt, visits } from './visits.web';

test('the typed routes are the files of app/', () => {
  const files = readdirSync(join(import.meta.dirname, '../../app'), { recursive: true });
  const pages = files
    .filter((file) => /^[^_+].*\.tsx$/.test(file))
    .map((file) => file.replace(/tsx$/, 'html'));
  expect(Object.keys(routes).sort()).toEqual(pages.map(routeOfPage).sort());
});

test('on the web too, changing a parameter keeps the query, and adds no screen', () => {
  vi.stubGlobal('history', { replaceState: vi.fn() });
  const { key } = startVisitsAt('/news/first?from=mail', Object.keys(routes));
  router.setParams({ id: 'second' });
  expect(visits()).toMatchObject([{ key, address: '/news/second?from=mail' }]);
});
