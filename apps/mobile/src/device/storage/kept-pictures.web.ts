/** Makes the cache named by `shelf` hold exactly these pictures. The service worker serves them from it. */
export async function keepPictures(shelf: string, addresses: string[]): Promise<void> {
  try {
    const cache = await caches.open(`pictures-${shelf}`);
    const missing = new Set(addresses.map((address) => new URL(address, location.href).href));
    const unwanted = (await cache.keys()).filter(({ url }) => !missing.delete(url));
    await Promise.allSettled([
      ...unwanted.map((request) => cache.delete(request)),
      ...[...missing].map((address) => cache.add(address)),
    ]);
  } catch {
    // Plain HTTP and some private windows have no cache. Pictures then need the network.
  }
}
