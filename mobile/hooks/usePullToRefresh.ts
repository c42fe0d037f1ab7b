import { useState } from 'react';
import { syncNow } from '@/services/auto-sync/autoSync';

/** For a list of what the device holds: pulling it down syncs. */
export function usePullToRefresh() {
  const [refreshing, setRefreshing] = useState(false);
  function onRefresh() {
    setRefreshing(true);
    void syncNow().finally(() => setRefreshing(false));
  }
  return { refreshing, onRefresh };
}
