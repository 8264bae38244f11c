import { useState } from 'react';

interface PullToRefresh {
  onRefresh: () => void;
  refreshing: boolean;
}

/** A list's props for pulling it down. Its spinner shows for no other refresh. */
export function usePullToRefresh(refresh: () => Promise<unknown>): PullToRefresh {
  const [refreshing, setRefreshing] = useState(false);
  return {
    refreshing,
    onRefresh: () => {
      setRefreshing(true);
      void refresh().then(() => setRefreshing(false));
    },
  };
}
