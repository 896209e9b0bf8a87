import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useRuntime } from '../context/runtime.js';
import { usePartOfScreen } from './useScreenData.js';

// Both hooks take a query from `defineQuery`, its argument, and any further React Query options. They pass
// on only what screens draw, so a refetch that brings nothing new redraws nothing.

function useQueryOptions(definition, arg, options) {
  const query = { ...useRuntime().serverData.options(definition, arg), ...options };
  usePartOfScreen(query.queryKey);
  return query;
}

/** `isConfirmed()` says whether the server has sent the record since the screen opened. Only a caller redraws for it. */
export function useRecord(definition, arg, options) {
  const query = useQuery(useQueryOptions(definition, arg, options));
  const { data, error, refetch } = query;
  return { data, error, refetch, isConfirmed: () => query.isFetchedAfterMount && !error };
}

/** `data` is the first page. `hasMore` also holds offline, for a list that was saved only in part. */
export function usePages(definition, arg, options) {
  const { data, error, refetch, hasNextPage, fetchNextPage } = useInfiniteQuery(
    useQueryOptions(definition, arg, options),
  );
  const rows = useMemo(() => definition.rowsOf(data), [definition, data]);
  const loadMore = () => hasNextPage && fetchNextPage({ cancelRefetch: false });
  return { data: data?.pages[0], rows, error, refetch, hasMore: hasNextPage, loadMore };
}
