import type { Business, NameEntry } from '@donata/domain';
import { useInfiniteQuery, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { readBusiness, readBusinessNumbers } from '@/services/businesses';
import { numberKey } from '@/stores/queryClient';
import { pagingOf, type Paging } from './paging';

export function useBusinessOf(number: string, id: string): UseQueryResult<Business | null> {
  return useQuery({ queryKey: numberKey(number, 'business', id), queryFn: () => readBusiness(id) });
}

interface BusinessNumbers {
  /** Undefined until the server has answered. */
  sites: NameEntry[] | undefined;
  paging: Paging;
}

export function useBusinessNumbers(id: string): BusinessNumbers {
  const numbers = useInfiniteQuery({
    queryKey: ['business numbers', id],
    queryFn: ({ pageParam }: { pageParam: string | null }) => readBusinessNumbers(id, pageParam),
    initialPageParam: null,
    getNextPageParam: (page) => page.next,
    select: ({ pages }) => pages.flatMap((page) => page.sites),
  });
  return { sites: numbers.data, paging: pagingOf(numbers, numbers.hasNextPage) };
}
