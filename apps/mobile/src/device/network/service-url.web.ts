/** The service serves the web app, so its paths need nothing added. */
export function serviceUrl(path: string): string {
  return path;
}

export const serviceAddress = (): string => location.origin;
