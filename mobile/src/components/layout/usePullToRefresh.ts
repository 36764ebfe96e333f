import { useState } from "react";

/** The spinner shows only for a refresh that the user started, not for background refetches. */
export function usePullToRefresh(refetchData: (() => Promise<unknown>) | undefined): {
  refreshing: boolean;
  onRefresh(): void;
} {
  const [isRefreshing, setIsRefreshing] = useState(false);

  async function refreshData(): Promise<void> {
    setIsRefreshing(true);
    await refetchData?.();
    setIsRefreshing(false);
  }

  return { refreshing: isRefreshing, onRefresh: refreshData };
}
