import type { Source } from '@donata/domain';
import { useInfiniteQuery } from '@tanstack/react-query';
import { readSourcePage, type SourceCursor } from '@/services/sources';
import { pagingOf, type Paging } from './paging';

interface LoadedSources {
  /** Undefined until the server has answered. */
  sources: Source[] | undefined;
  hasMore: boolean;
  paging: Paging;
}

export function useSources(): LoadedSources {
  const list = useInfiniteQuery({
    queryKey: ['sources'],
    queryFn: ({ pageParam }: { pageParam: SourceCursor | null }) => readSourcePage(pageParam),
    initialPageParam: null,
    getNextPageParam: (page) => page.next,
    select: ({ pages }) => pages.flatMap((page) => page.sources),
  });
  return {
    sources: list.data,
    hasMore: list.hasNextPage,
    paging: pagingOf(list, list.hasNextPage),
  };
}
