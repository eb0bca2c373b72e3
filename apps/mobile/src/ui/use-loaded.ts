import { useEffect, useState } from 'react';
import { loadLater } from './load-later';

/**
 * Code that is fetched only when wanted. Unlike `React.lazy`, it appears as soon as it comes, and a failure is
 * tried again the next time. `load` must not change between renders.
 */
export function useLoaded<Module>(load: () => Promise<Module>, wanted = true) {
  const [state, setState] = useState<{ loaded?: Module; failed?: true }>({});
  useEffect(() => {
    if (!wanted) return;
    loadLater(load).then(
      (loaded) => setState({ loaded }),
      () => setState({ failed: true }),
    );
  }, [load, wanted]);
  return state;
}
