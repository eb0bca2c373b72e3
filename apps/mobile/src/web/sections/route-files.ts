import type { ComponentType } from 'react';

interface RouteFile {
  default: ComponentType;
}

/** Some of the files of `app/`, by names such as `./aeds/[id].tsx`. */
export interface RouteFiles {
  keys: () => string[];
  (file: string): RouteFile | Promise<RouteFile>;
}

/** Metro reads the arguments as it bundles, so they must be written out. With `lazy`, each file is its own chunk. */
export interface RequireContext {
  context: (folder: string, deep: true, names: RegExp, mode?: 'lazy') => RouteFiles;
}
