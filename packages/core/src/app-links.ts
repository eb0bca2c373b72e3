/**
 * The addresses that open the phone app, each with whatever is beneath it. The console, the API, the page that cancels
 * a booking and the page of a shared AED are the service's own, and stay in the browser.
 */
export const APP_LINK_PATHS = [
  '/aeds',
  '/bookings',
  '/breathing',
  '/call',
  '/choking',
  '/courses',
  '/cpr',
  '/games',
  '/learn',
  '/news',
  '/practice',
  '/stories',
  '/tutorials',
  '/volunteer',
];
