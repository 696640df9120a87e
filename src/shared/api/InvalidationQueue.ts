import type { Query, QueryClient } from '@tanstack/react-query';
import { findDependentQueries } from './queryClient';
import { isQueryVisible } from './screenVisibility';
import type { Schemas } from './types';

const COALESCE_DELAY_MS = 100;
// Longer than a second, because a request can start later than its timer and so closer to the next one.
const MIN_REFETCH_INTERVAL_MS = 1100;

/**
 * Coalesces change events, so that a burst of uploads refetches each visible query at most
 * once per second. The queries of hidden screens are only marked stale.
 */
export class InvalidationQueue {
  private readonly pendingQueries = new Set<Query>();
  private timer: ReturnType<typeof setTimeout> | undefined;
  private readonly queryClient: QueryClient;

  constructor(queryClient: QueryClient) {
    this.queryClient = queryClient;
  }

  add(entity: Schemas['LiveEntity']): void {
    for (const query of findDependentQueries(this.queryClient, [entity])) {
      this.pendingQueries.add(query);
    }
    this.timer ??= setTimeout(() => this.flush(), COALESCE_DELAY_MS);
  }

  stop(): void {
    clearTimeout(this.timer);
  }

  private flush(): void {
    if (this.pendingQueries.size === 0) {
      this.timer = undefined;
      return;
    }
    this.timer = setTimeout(() => this.flush(), MIN_REFETCH_INTERVAL_MS);
    for (const query of this.pendingQueries) {
      // A request in progress may predate the change, and restarting it every second could starve a slow link.
      if (query.state.fetchStatus === 'idle') {
        this.pendingQueries.delete(query);
        void this.queryClient.invalidateQueries({
          predicate: candidate => candidate === query,
          refetchType: isQueryVisible(query) ? 'active' : 'none',
        });
      }
    }
  }
}
