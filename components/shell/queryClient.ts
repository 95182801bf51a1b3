import { notifyManager, QueryClient } from '@tanstack/react-query';

// The default scheduler uses a timer, which delays an optimistic update by a frame.
notifyManager.setScheduler(queueMicrotask);

export function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        networkMode: 'always',
        retry: false,
        // Only this app writes to the database, and every write invalidates.
        staleTime: Infinity,
        // A form must never take its initial values from an outdated cache entry.
        gcTime: 0,
      },
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });
}
