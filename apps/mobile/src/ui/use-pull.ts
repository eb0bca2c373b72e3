import { useState } from 'react';

/** Pull to refresh, whose spinner shows for the user's own pull and not for each refresh in the background. */
export function usePull(refresh: () => Promise<unknown>) {
  const [refreshing, setRefreshing] = useState(false);
  return {
    refreshing,
    refresh: () => {
      setRefreshing(true);
      void refresh().finally(() => setRefreshing(false));
    },
  };
}
