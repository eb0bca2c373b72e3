import { matchRoute } from '@cpr/core/web-pages';

/** Every screen's route, with the names that its query may hold. A test holds this to the files of `app/`. */
export const routes = {
  '/': [],
  '/aeds': ['tried'],
  '/aeds/:id': [],
  '/aeds/send/:id': [],
  '/aeds/walk/:id': [],
  '/bookings': [],
  '/bookings/:id': [],
  '/bookings/edit/:id': [],
  '/bookings/recover': ['token'],
  '/breathing': [],
  '/breathing/baby': [],
  '/call': [],
  '/choking': [],
  '/choking/alone': [],
  '/choking/baby': [],
  '/choking/pregnant': [],
  '/courses': [],
  '/courses/:id': ['key'],
  '/courses/:id/book': ['key'],
  '/cpr': [],
  '/cpr/baby': [],
  '/cpr/child': [],
  '/cpr/drowning': [],
  '/games': [],
  '/games/:id': [],
  '/learn': [],
  '/my-places': [],
  '/news': [],
  '/news/:id': [],
  '/practice': ['from'],
  '/progress': [],
  '/reports': ['unsaved'],
  '/reports/new': ['aed'],
  '/settings': [],
  '/settings/about': [],
  '/settings/privacy': [],
  '/sms': [],
  '/stories': [],
  '/stories/:id': ['from'],
  '/tutorials': [],
  '/tutorials/:id': ['from'],
  '/volunteer': [],
} as const;

export type Route = keyof typeof routes;

type Filled<Pattern> = Pattern extends `${infer Before}:id${infer After}`
  ? `${Before}${string}${After}`
  : Pattern;
type QueryName<Of extends Route> = (typeof routes)[Of][number];

/** A screen's address, such as `/aeds/570123-001` or `/reports/new?aed=570123-001`. */
export type Path = { [Each in Route]: Filled<Each> | `${Filled<Each>}?${QueryName<Each>}=${string}` }[Route];

/** For an address from outside, such as a notification's. */
export const isPath = (address: string): address is Path => Boolean(matchRoute(Object.keys(routes), address));

/** Any may be missing: pages are drawn at build time with none, and people type addresses. */
export type Params<Of extends Route> = Partial<
  Record<(Of extends `${string}:id${string}` ? 'id' : never) | QueryName<Of>, string>
>;

/** All that the app asks of a router. Expo Router serves it on phones, and a small stack of our own on the web. */
export interface Router {
  /** Opens a screen over this one, unless that address is already in front. */
  navigate: (path: Path) => void;
  /** Puts a screen in this one's place. */
  replace: (path: Path) => void;
  /** Closes this screen. With nothing beneath it, as after a link, `parent` takes its place. */
  back: (parent?: Path) => void;
  /** Goes back to that screen if it is beneath this one, and otherwise puts it in this one's place. */
  dismissTo: (path: Path) => void;
  /** Changes some parameters of the screen in front, which keeps its state and its other parameters. */
  setParams: (changes: Params<Route>) => void;
}
