import { NOT_FOUND_PAGE, routeOfPage } from '@cpr/core/web-pages';
import type { ComponentType } from 'react';
import AedDetail from '@/app/aeds/[id]';
import NearestAeds from '@/app/aeds/index';
import Walk from '@/app/aeds/walk/[id]';
import Call from '@/app/call';
import Home from '@/app/index';
import { GuideRoute } from '@/features/emergency/GuideRoute';
import { guidePaths } from '@/features/emergency/shared/guide-paths';
import { loadLater } from '@/ui/load-later';

interface RouteFiles {
  keys: () => string[];
  (file: string): Promise<{ default: ComponentType }>;
}
declare const require: { context: (folder: string, deep: true, names: RegExp, mode: 'lazy') => RouteFiles };

const files = require.context('../app', true, /^\.\/(?!_layout).*\.tsx$/, 'lazy');
const pageOfFile = (file: string) => file.slice('./'.length).replace(/tsx$/, 'html');
const fileOfRoute = new Map(files.keys().map((file) => [routeOfPage(pageOfFile(file)), file]));

/** The web's routes are the phones': the files of `app/`. */
export const pages = files.keys().map(pageOfFile);
export const routes = [...fileOfRoute.keys()];
const NOT_FOUND = routeOfPage(NOT_FOUND_PAGE);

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
  const screen = screens.get(route) ?? (await loadLater(() => files(fileOfRoute.get(route) ?? ''))).default;
  screens.set(route, screen);
  return screen;
}
