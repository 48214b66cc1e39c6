import { useState } from 'react';
import { logFailure } from '../services/failureLog';
import { useSession } from './useApp';

/** A list's props for pulling to refresh. A failure shows in the banners. */
export function usePullToRefresh(): { refreshing: boolean; onRefresh(): void } {
  const session = useSession();
  const [refreshing, setRefreshing] = useState(false);
  const onRefresh = async (): Promise<void> => {
    setRefreshing(true);
    await session.refresh().catch(logFailure('session.refresh'));
    setRefreshing(false);
  };
  return { refreshing, onRefresh };
}
