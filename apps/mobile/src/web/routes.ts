import { NOT_FOUND_PAGE, routeOfPage } from '@cpr/core/web-pages';
import type { ComponentType } from 'react';
import AedDetail from '@/app/aeds/[id]';
import NearestAeds from '@/app/aeds/index';
import Walk from '@/app/aeds/walk/[id]';
import Call from '@/app/call';
import Home from '@/app/index';
import { routes as appRoutes } from '@/device/navigation/routes';
import { GuideRoute } from '@/features/emergency/GuideRoute';
import { guidePaths } from '@/features/emergency/shared/guide-paths';
import { loadLater } from '@/ui/load-later';
import type { RequireContext } from './sections/route-files';

declare const require: RequireContext;

const NOT_FOUND = routeOfPage(NOT_FOUND_PAGE);
/** The web's routes are the phones': the files of `app/`. */
export const routes = [...Object.keys(appRoutes), NOT_FOUND];

/**
 * Expo moves whatever two chunks share into `__common`, which every page loads. So screens that share much code with
 * each other, and little with the rest, come together in one chunk.
 */
const sections = [
  {
    holds: /^\/(games|learn|practice|progress|stories|tutorials)\b/,
    load: () => import('./sections/learning'),
  },
  { holds: /^\/(bookings|courses\/.+\/book)\b/, load: () => import('./sections/bookings') },
];
const otherFiles = require.context(
  '../app',
  true,
  /^\.\/(?!(_layout|games|learn|practice|progress|stories|tutorials|bookings|courses\/.+\/book)\b).*\.tsx$/,
  'lazy',
);

async function importScreen(route: string): Promise<ComponentType> {
  const section = sections.find(({ holds }) => holds.test(route));
  const files = section ? (await section.load()).files : otherFiles;
  const file = files
    .keys()
    .find((name) => routeOfPage(name.slice('./'.length).replace(/tsx$/, 'html')) === route);
  return (await files(file ?? route)).default;
}

/** What a rescue needs is here from the start, and so in the first load. The others join as they load. */
const screens = new Map<string, ComponentType>([
  ['/', Home],
  ['/call', Call],
  ...Object.values(guidePaths).map((path) => [path, GuideRoute] as const),
  ['/aeds', NearestAeds],
  ['/aeds/:id', AedDetail],
  ['/aeds/walk/:id', Walk],
]);

export const loadedScreen = (route = NOT_FOUND): ComponentType | undefined => screens.get(route);

export async function loadScreen(route = NOT_FOUND): Promise<ComponentType> {
  const screen = screens.get(route) ?? (await loadLater(() => importScreen(route)));
  screens.set(route, screen);
  return screen;
}
