import { useState } from 'react';

/** Props for a list or a RefreshControl. */
export interface PullToRefresh {
  refreshing: boolean;
  onRefresh: () => void;
}

/** It spins for a pull only, not for a refresh in the background. */
export function usePullToRefresh(refetch: () => Promise<unknown>): PullToRefresh {
  const [refreshing, setRefreshing] = useState(false);
  return {
    refreshing,
    onRefresh: () => {
      setRefreshing(true);
      void refetch().finally(() => setRefreshing(false));
    },
  };
}
