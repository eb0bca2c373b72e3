export function watchOnline(listener: (online: boolean) => void): () => void {
  // Pages are also rendered at build time, where there is no network to watch.
  if (typeof document === 'undefined') return () => undefined;
  const tell = () => listener(navigator.onLine);
  const watching = new AbortController();
  for (const event of ['online', 'offline']) addEventListener(event, tell, watching);
  tell();
  return () => watching.abort();
}
