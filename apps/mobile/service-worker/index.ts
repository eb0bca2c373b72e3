import { matchRoute, offlineAddressOfPage, routeOfPage } from '@cpr/core/web-pages';
import { clientsClaim } from 'workbox-core';
import { addPlugins, matchPrecache, precacheAndRoute } from 'workbox-precaching';
import { RangeRequestsPlugin } from 'workbox-range-requests';
import { registerRoute } from 'workbox-routing';

declare const self: ServiceWorkerGlobalScope;
/** The build fills these in. */
declare const FILES: { url: string; revision: string | null }[];
declare const PAGES: string[];

// Video is asked for in ranges, and must be answered in ranges.
addPlugins([new RangeRequestsPlugin()]);
precacheAndRoute(FILES);

// Pages come from the cache first: a weak network must not stand between anyone and Call.
const pageOfRoute = new Map(PAGES.map((page) => [routeOfPage(page), offlineAddressOfPage(page)]));
const pageAt = ({ pathname }: URL) =>
  pageOfRoute.get(matchRoute([...pageOfRoute.keys()], pathname)?.route ?? '');
registerRoute(
  ({ request, url }) => request.mode === 'navigate' && pageAt(url),
  async ({ request, url }) => (await matchPrecache(pageAt(url) ?? '')) ?? fetch(request),
);

// Pictures that the app has put by for offline use. The network comes first, so a redrawn one is seen.
registerRoute(
  ({ request, url, sameOrigin }) =>
    sameOrigin && request.destination === 'image' && /^\/(media|uploads)\//.test(url.pathname),
  ({ request }) =>
    fetch(request).catch(async () => (await caches.match(request, { ignoreVary: true })) ?? Response.error()),
);

clientsClaim();

// A new release waits until a page says that it is a safe moment, or until every page has closed.
self.addEventListener('message', (event) => {
  if (event.data !== 'take-over') return;
  event.waitUntil(
    self.clients.matchAll().then((pages) => (pages.length <= 1 ? self.skipWaiting() : undefined)),
  );
});
