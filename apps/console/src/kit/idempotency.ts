/** The keys of changes that may have been saved without our hearing of it, by method and path. */
const unsettled = new Map<string, { key: string; json?: string }>();

// `randomUUID` is missing on a page that is served without HTTPS.
const newKey = () => crypto.getRandomValues(new BigUint64Array(4)).join('-');

/**
 * The `Idempotency-Key` of a change. It stays the same until `settle`, so the service saves a repeat only once.
 * A POST keeps it even if the form was touched up meanwhile, since it would add a second record. Any other
 * method names the version that it replaces, so another body is simply another change.
 */
export function keyFor(method: string, path: string, json?: string) {
  const route = `${method} ${path}`;
  const earlier = unsettled.get(route);
  const isRepeat = earlier && (method === 'POST' || earlier.json === json);
  const change = isRepeat ? earlier : { key: newKey(), json };
  unsettled.set(route, change);
  return { key: change.key, settle: () => void (unsettled.get(route) === change && unsettled.delete(route)) };
}
