import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement } from 'react';
import { FlatList, Platform } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { isUnreachable } from '@/sync/failures';
import { LoadState } from './LoadState';
import { useRefreshSpinner } from './useRefreshSpinner';

const GUTTER = 16;

interface PagedListProps<Item> {
  query: UseInfiniteQueryResult<unknown>;
  /** The items of every page loaded so far. */
  items: readonly Item[];
  renderItem: (item: Item) => ReactElement;
  empty: ReactElement;
  header?: ReactElement;
  /** Runs on a pull, before the query is read again. */
  onRefresh?: () => unknown;
  /** Room under the last item, for a floating button. */
  bottomSpace?: number;
}

export function PagedList<Item extends { id: string }>({
  query,
  items,
  renderItem,
  empty,
  header,
  onRefresh,
  bottomSpace = 0,
}: PagedListProps<Item>) {
  const { bottom } = useSafeAreaInsets();
  const refreshControl = useRefreshSpinner(async () => {
    await onRefresh?.();
    await query.refetch({ throwOnError: true });
  });

  // The list tells of its end only once, and a refresh under way would swallow the request.
  const [lengthAtEnd, setLengthAtEnd] = useState<number | null>(null);
  const { hasNextPage, isError, isFetching, fetchNextPage } = query;
  const wantsMore = lengthAtEnd === items.length && hasNextPage && !isError && !isFetching;
  useEffect(() => {
    if (wantsMore) void fetchNextPage({ cancelRefetch: false });
  }, [wantsMore, fetchNextPage]);

  // Offline, a saved list that is empty is still empty.
  const isKnown = query.isSuccess || (query.data !== undefined && isUnreachable(query.error));

  return (
    <FlatList
      data={items}
      keyExtractor={(item) => item.id}
      renderItem={({ item }) => renderItem(item)}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
      contentContainerStyle={{
        flexGrow: 1,
        gap: GUTTER,
        padding: GUTTER,
        paddingBottom: GUTTER + bottom + bottomSpace,
      }}
      ListHeaderComponent={header}
      ListEmptyComponent={
        isKnown ? empty : <LoadState error={query.error} onRetry={query.refetch} />
      }
      ListFooterComponent={
        query.hasNextPage ? <LoadState error={query.error} onRetry={query.fetchNextPage} /> : null
      }
      onEndReached={() => setLengthAtEnd(items.length)}
      refreshControl={refreshControl}
    />
  );
}
