// `randomUUID` is missing on a page that is served without HTTPS.
const newKey = () => crypto.getRandomValues(new BigUint64Array(4)).join('-');

/**
 * The `Idempotency-Key` for a change. Until `forget` is called, every request to the same route gets the same key,
 * even after the form is edited or the page reloaded. So the service saves only the first try that reaches it.
 */
export function keyFor(method: string, path: string) {
  const name = `idempotency-key ${method} ${path}`;
  const key = sessionStorage.getItem(name) ?? newKey();
  sessionStorage.setItem(name, key);
  return {
    key,
    forget: () => void (sessionStorage.getItem(name) === key && sessionStorage.removeItem(name)),
  };
}
