import {
  useQuery,
  type QueryFunction,
  type QueryKey,
  type UseQueryOptions,
} from '@tanstack/react-query';
import { use, useCallback, useId } from 'react';
import { SessionContext } from '../contexts/SessionContext.tsx';
import { queryClient } from '../services/queryClient.ts';
import { waitForNextTask } from '../utils/idle.ts';

export interface Read<T> {
  /** After a failure, the last content that was loaded under the same key. */
  data: T | undefined;
  error: unknown;
  loading: boolean;
  reload(): void;
}

/** The cache key of the read named `key` for the account `userId`, or for a visitor. */
export function buildQueryKey(key: string, userId: string | undefined): QueryKey {
  return [key, userId ?? null];
}

export function forgetLastReads(): void {
  queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[1] !== null });
}

/** Loads the read named `key` again if it is cached, whether or not it is on screen. */
export function refreshRead(key: string): void {
  void queryClient.invalidateQueries({ queryKey: [key], refetchType: 'all' });
}

/** A refresh yields to the frame that paints the cached content, since a request is slow to build. */
function createQueryFunction<T>(load: () => Promise<T>): QueryFunction<T> {
  return async ({ queryKey }) => {
    if (queryClient.getQueryData(queryKey) !== undefined) await waitForNextTask();
    return load();
  };
}

/** Loads the read named `key` for the account `userId`, unless it is cached. */
export function prefetchRead<T>(key: string, userId: string, load: () => Promise<T>): void {
  void queryClient.prefetchQuery({
    queryKey: buildQueryKey(key, userId),
    queryFn: createQueryFunction(load),
    staleTime: Infinity,
  });
}

function useAccountQuery<T>(key: string, options: Omit<UseQueryOptions<T>, 'queryKey'>): Read<T> {
  const queryKey = buildQueryKey(key, use(SessionContext)?.user?.id);
  const { data, error, isFetching, isFetchedAfterMount, refetch } = useQuery({
    queryKey,
    ...options,
  });
  const reload = useCallback(() => void refetch(), [refetch]);
  // A failure from an earlier visit is not shown while this visit's load is under way.
  return { data, error: (isFetchedAfterMount && error) || undefined, loading: isFetching, reload };
}

/**
 * Shows the content cached under `key` at once. Calls `load` on mount, when `key` changes, when the
 * tab returns to the foreground, and when the server comes back after a failure. `load` must have
 * no side effect and must not resolve to `undefined`.
 */
export function useRead<T>(key: string, load: () => Promise<T>): Read<T> {
  return useAccountQuery(key, { queryFn: createQueryFunction(load) });
}

/**
 * As `useRead`, for a `load` that has a side effect or fills a form: nothing is shared with another
 * mount, and returning to the tab doesn't repeat it.
 */
export function useUncachedRead<T>(key: string, load: () => Promise<T>): Read<T> {
  return useAccountQuery(`${key}/${useId()}`, {
    queryFn: () => load(),
    gcTime: 0,
    refetchOnWindowFocus: false,
    structuralSharing: false,
  });
}
