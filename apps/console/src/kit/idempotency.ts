/** The keys of changes that may have been saved without our hearing of it, by method and path. */
const unsettled = new Map<string, string>();

// `randomUUID` is missing on a page that is served without HTTPS.
const newKey = () => crypto.getRandomValues(new BigUint64Array(4)).join('-');

/**
 * The `Idempotency-Key` of a change. It stays the same until `settle`, even if the form is touched up meanwhile,
 * so the service saves only the first try that reaches it.
 */
export function keyFor(method: string, path: string) {
  const route = `${method} ${path}`;
  const key = unsettled.get(route) ?? newKey();
  unsettled.set(route, key);
  return { key, settle: () => void (unsettled.get(route) === key && unsettled.delete(route)) };
}
