import { useInfiniteQuery, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { readBusiness, searchBusinesses, type BusinessProfile } from '@/services/businesses';
import type { BusinessResult, SearchCursor } from '@/services/businessSearch';
import { numberKey } from '@/stores/queryClient';
import { pagingOf, type Paging } from './paging';

interface BusinessSearch {
  /** Undefined until the server has answered. */
  results: BusinessResult[] | undefined;
  paging: Paging;
}

export function useBusinessSearch(text: string): BusinessSearch {
  const search = useInfiniteQuery({
    queryKey: ['businesses', text],
    queryFn: ({ pageParam }: { pageParam: SearchCursor | null }) =>
      searchBusinesses(text, pageParam),
    initialPageParam: null,
    getNextPageParam: (page) => page.next,
    select: ({ pages }) => pages.flatMap((page) => page.results),
  });
  return { results: search.data, paging: pagingOf(search, search.hasNextPage) };
}

export function useBusinessOf(number: string, id: string): UseQueryResult<BusinessProfile | null> {
  return useQuery({ queryKey: numberKey(number, 'business', id), queryFn: () => readBusiness(id) });
}
