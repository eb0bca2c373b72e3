const base = (process.env.EXPO_PUBLIC_SERVICE_URL ?? 'http://localhost:8995').replace(/\/+$/, '');

/** The full address of a path on our service. An address that is already full is left alone. */
export function serviceUrl(path: string): string {
  return path.startsWith('/') ? base + path : path;
}

/** Where this device reaches the service, for a link that is passed on. */
export const serviceAddress = (): string => base;
