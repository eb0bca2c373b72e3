import type { MessageKey } from '@cpr/content/translator';

/** What a user does. `systemBack` is Android's Back and the browser's. */
export type Move =
  { press: MessageKey } | { systemBack: true } | { shortcut: 'cpr' | 'aeds' } | { notification: string };

export interface Scenario {
  /** The link that opens the app. */
  start: string;
  /** Each move, and the address that it leads to. */
  steps: [Move, string][];
  /** Words that are in view at the end. */
  shows: MessageKey;
}

const back: Move = { press: 'common.back' };
const systemBack: Move = { systemBack: true };
const bookings: Move = { press: 'home.bookings.title' };
const findCourse: Move = { press: 'bookings.findCourse' };

/** The contract of `device/navigation`. Jest runs it against Expo Router, and Playwright against the web's stack. */
export const scenarios: Record<string, Scenario> = {
  'screens stack, and both kinds of Back close them in turn': {
    start: '/',
    steps: [
      [{ press: 'home.settings' }, '/settings'],
      [{ press: 'settings.privacy.title' }, '/settings/privacy'],
      [back, '/settings'],
      [systemBack, '/'],
    ],
    shows: 'home.learn',
  },
  'Back from a deep link goes to the parent, and then Home': {
    start: '/settings/about',
    steps: [
      [back, '/settings'],
      [back, '/'],
    ],
    shows: 'home.learn',
  },
  "a deep link's query reaches its screen": {
    start: '/reports/new?aed=unknown',
    steps: [],
    shows: 'reports.cannot.back',
  },
  'a link to nowhere is replaced by Home': {
    start: '/nowhere',
    steps: [[{ press: 'common.goHome' }, '/']],
    shows: 'home.learn',
  },
  'a redirect leaves nothing for Back to return to': {
    start: '/',
    steps: [
      [{ notification: '/games/no-such-game' }, '/games'],
      [systemBack, '/'],
    ],
    shows: 'home.learn',
  },
  'dismissing to a screen beneath closes those above it': {
    start: '/',
    steps: [
      [{ press: 'home.courses.title' }, '/courses'],
      [{ press: 'bookings.title' }, '/bookings'],
      [findCourse, '/courses'],
      [systemBack, '/'],
    ],
    shows: 'home.learn',
  },
  'dismissing to a screen that is not beneath replaces this one': {
    start: '/',
    steps: [
      [bookings, '/bookings'],
      [findCourse, '/courses'],
      [back, '/'],
    ],
    shows: 'home.learn',
  },
  'a shortcut opens the guide, and closing it returns to where the user was': {
    start: '/volunteer',
    steps: [
      [{ shortcut: 'cpr' }, '/cpr'],
      [systemBack, '/volunteer'],
      [{ shortcut: 'aeds' }, '/aeds'],
    ],
    shows: 'aeds.title',
  },
  'a notification opens its screen over the one in front': {
    start: '/settings',
    steps: [
      [{ notification: '/bookings' }, '/bookings'],
      [systemBack, '/settings'],
    ],
    shows: 'settings.appAndYou',
  },
};
