import type { NameSearch } from '@donata/domain';
import { useInfiniteQuery } from '@tanstack/react-query';
import type { IndexedEntry } from '@/services/nameIndex';
import { searchNames, type NameCursor } from '@/services/nameSearch';
import { pagingOf, type Paging } from './paging';

interface NameResults {
  /** Undefined until the server has answered. */
  results: IndexedEntry[] | undefined;
  paging: Paging;
}

export function useNameSearch(search: NameSearch): NameResults {
  const query = useInfiniteQuery({
    queryKey: ['names', search],
    queryFn: ({ pageParam, signal }) => searchNames(search, pageParam, signal),
    initialPageParam: null as NameCursor | null,
    getNextPageParam: (page) => page.next,
    select: ({ pages }) => pages.flatMap((page) => page.results),
    // Listings change a few times a year, so a list that is being read is left as it is.
    staleTime: Infinity,
  });
  return { results: query.data, paging: pagingOf(query, query.hasNextPage) };
}
