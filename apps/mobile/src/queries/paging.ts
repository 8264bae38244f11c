import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import { failureOf, type FailureKind } from '@/utils/failure';

/** The end of a list that comes in pages. */
export interface Paging {
  isLoading: boolean;
  failure: FailureKind | null;
  /** For reaching the end. It leaves a failed page to `retry`. */
  loadMore: () => void;
  retry: () => void;
}

export function pagingOf(query: UseInfiniteQueryResult, hasMore: boolean): Paging {
  const failure = failureOf(query);
  const fetchNext = (): void => void query.fetchNextPage({ cancelRefetch: false });
  return {
    isLoading: query.isFetching,
    failure,
    loadMore: () => {
      if (hasMore && !failure) fetchNext();
    },
    retry: query.isRefetchError ? () => void query.refetch() : fetchNext,
  };
}
