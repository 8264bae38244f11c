import type { OwnReport, OwnReportsPage } from '@donata/domain';
import { useInfiniteQuery, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useMemo } from 'react';
import { readOwnReportPage, readOwnReportsOn } from '@/services/reports';
import { numberKey } from '@/stores/queryClient';
import { pagingOf, type Paging } from './paging';

export const MY_REPORTS_KEY = ['myReports'];

/** This install's reports on one number, public or not. */
export function useOwnReportsOn(number: string, enabled = true): UseQueryResult<OwnReport[]> {
  return useQuery({
    queryKey: numberKey(number, 'own'),
    queryFn: () => readOwnReportsOn(number),
    enabled,
    // Several parts of Detail share one read.
    refetchOnMount: false,
  });
}

interface MyReports {
  /** Undefined until the server has answered. */
  reports: OwnReport[] | undefined;
  paging: Paging;
  refresh: () => Promise<unknown>;
}

/** This install's reports on all numbers, newest first. */
export function useMyReports(): MyReports {
  const query = useInfiniteQuery({
    queryKey: MY_REPORTS_KEY,
    queryFn: ({ pageParam }: { pageParam: OwnReportsPage['next'] }) =>
      readOwnReportPage({ after: pageParam }),
    initialPageParam: null,
    getNextPageParam: (page) => page.next,
  });
  const pages = query.data?.pages;
  return {
    reports: useMemo(() => pages?.flatMap((page) => page.reports), [pages]),
    paging: pagingOf(query, query.hasNextPage),
    refresh: query.refetch,
  };
}
