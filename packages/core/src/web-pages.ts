/** The built page `aeds/[id].html` is served at `/aeds/:id`. */
export function routeOfPage(file: string): string {
  return `/${file}`.replace(/(\/index)?\.html$/, '').replace(/\[(\w+)\]/g, ':$1') || '/';
}

/** The route that serves a path, and its parameters. A fixed route wins over one with a parameter. */
export function matchRoute(routes: readonly string[], pathname: string) {
  const segmentsOf = (path: string) => path.replace(/\/$/, '').split('/');
  const given = segmentsOf(pathname);
  const matches = routes.flatMap((route) => {
    const wanted = segmentsOf(route);
    const params: Record<string, string> = {};
    const fits = (segment: string, index: number) => {
      const value = given[index];
      if (!segment.startsWith(':') || !value) return segment === value;
      params[segment.slice(1)] = decoded(value);
      return true;
    };
    return wanted.length === given.length && wanted.every(fits) ? [{ route, params }] : [];
  });
  return matches.sort((a, b) => Object.keys(a.params).length - Object.keys(b.params).length)[0];
}

/** Unlike `decodeURIComponent`, this leaves a stray `%` as it is. */
const decoded = (segment: string) =>
  new URLSearchParams(`=${segment.replace(/[+&]/g, encodeURIComponent)}`).get('') ?? '';

/** Where the service worker fetches that page, since a route with a parameter has no one address. */
export function offlineAddressOfPage(file: string): string {
  return `/offline/${file.replace(/\W+/g, '-')}`;
}

export const NOT_FOUND_PAGE = '+not-found.html';
export const SERVICE_WORKER_FILE = 'service-worker.js';
