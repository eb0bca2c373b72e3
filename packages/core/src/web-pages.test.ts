import fc from 'fast-check';
import { expect, test } from 'vitest';
import { matchRoute, routeOfPage } from './web-pages';

const routes = ['index.html', 'reports/[id].html', 'reports/new.html', 'courses/[id]/book.html'].map(
  routeOfPage,
);

test.each([
  ['/', { route: '/', params: {} }],
  ['/reports/new', { route: '/reports/new', params: {} }],
  ['/reports/new/', { route: '/reports/new', params: {} }],
  ['/reports/7', { route: '/reports/:id', params: { id: '7' } }],
  ['/reports/100%', { route: '/reports/:id', params: { id: '100%' } }],
  ['/reports/a+b&c=d', { route: '/reports/:id', params: { id: 'a+b&c=d' } }],
  ['/courses/7/book', { route: '/courses/:id/book', params: { id: '7' } }],
  ['/courses//book', undefined],
  ['/reports', undefined],
  ['/reports/7/more', undefined],
])('%s is matched to its route', (path, match) => {
  expect(matchRoute(routes, path)).toEqual(match);
});

test('a parameter comes back as it was before it went into the path', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'grapheme', minLength: 1 }), (id) => {
      expect(matchRoute(routes, `/courses/${encodeURIComponent(id)}/book`)?.params).toEqual({ id });
    }),
    { seed: 1 },
  );
});
