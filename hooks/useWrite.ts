import { hashKey, useQueryClient, type QueryKey } from '@tanstack/react-query';
import { useId } from 'react';
import type { AppStorage } from '@/lib/storage/appStorage';
import { dismissToastFrom } from '@/store/toastStore';
import { useStorage } from './useStorage';
import { useWriteErrorToast } from './useWriteErrorToast';

export type WriteResult<Value = unknown> = { isSaved: true; value: Value } | { isSaved: false };

/** Never rejects: a failure has already been shown to the user. */
export type Write<Args extends unknown[], Value = void> = (
  ...args: Args
) => Promise<WriteResult<Value>>;

/** Binds a storage operation. The returned function resolves once the screen has the new data. */
export function useWrite<Args extends unknown[], Value>(
  operation: (storage: AppStorage, ...args: Args) => Promise<Value>,
): Write<Args, Value> {
  const storage = useStorage();
  const queryClient = useQueryClient();
  const toastSource = useId();
  const showWriteError = useWriteErrorToast(toastSource);

  return async (...args) => {
    try {
      const value = await operation(storage, ...args);
      dismissToastFrom(toastSource);
      await queryClient.invalidateQueries();
      return { isSaved: true, value };
    } catch (error) {
      showWriteError(error);
      return { isSaved: false };
    }
  };
}

interface OptimisticChange<Data> {
  updateCache(data: Data): Data;
  writeChange(storage: AppStorage): Promise<void>;
}

/**
 * Shows a change in the `queryKey` entry before its write ends, and reloads the entry if the write
 * fails. Every other query is invalidated, as by `useWrite`.
 */
export function useOptimisticWrite<Data>(
  queryKey: QueryKey,
): Write<[change: OptimisticChange<Data>]> {
  const storage = useStorage();
  const queryClient = useQueryClient();
  const toastSource = useId();
  const showWriteError = useWriteErrorToast(toastSource);

  return async ({ updateCache, writeChange }) => {
    const { isInvalidated, fetchStatus } = queryClient.getQueryState(queryKey) ?? {};
    const needsRead = isInvalidated || fetchStatus === 'fetching';
    queryClient.setQueryData<Data>(queryKey, (data) => data && updateCache(data));
    const pendingWrite = writeChange(storage);

    // The database queue is FIFO, so these reads see the write. A read that is already running
    // would overwrite the change with older data, and is therefore restarted.
    const ownHash = hashKey(queryKey);
    void queryClient.invalidateQueries({
      predicate: ({ queryHash }) => needsRead || queryHash !== ownHash,
    });

    try {
      const value = await pendingWrite;
      dismissToastFrom(toastSource);
      return { isSaved: true, value };
    } catch (error) {
      showWriteError(error);
      void queryClient.invalidateQueries({ queryKey });
      return { isSaved: false };
    }
  };
}
