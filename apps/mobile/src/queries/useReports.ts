import type { Report } from '@donata/domain';
import { useInfiniteQuery, useQuery, type InfiniteData } from '@tanstack/react-query';
import { useMemo } from 'react';
import { readReportPage, type ReportCursor, type ReportPage } from '@/services/reportPages';
import { readOwnReportIds } from '@/services/reports';
import { useHiddenAuthors } from '@/stores/hiddenAuthors';
import { numberKey, queryClient } from '@/stores/queryClient';
import { pagingOf, type Paging } from './paging';

export interface ReportList {
  shown: Report[];
  /** Those by authors whom this reader has hidden. */
  hidden: Report[];
  ownIds: string[] | undefined;
  /** For when authorship is about to matter, in case it could not be read before. */
  retryOwnIds: () => void;
  paging: Paging;
}

export function markAsOwn({ number, id }: Report): void {
  queryClient.setQueryData<string[]>(numberKey(number, 'own'), (ids = []) => [id, ...ids]);
}

export function dropFromLaterPages({ number, id }: Report): void {
  queryClient.setQueriesData<InfiniteData<ReportPage>>(
    { queryKey: numberKey(number, 'pages') },
    (data) =>
      data && {
        ...data,
        pages: data.pages.map((page) => ({
          ...page,
          reports: page.reports.filter((report) => report.id !== id),
        })),
      },
  );
}

/** A number's reports: the first page, which came with its Detail, and the pages that follow it. */
export function useReports(
  number: string,
  firstPage: Report[] | undefined,
  cursor: ReportCursor | null,
): ReportList {
  // Keyed by where they start, so that a refreshed first page never leaves a gap before them.
  const later = useInfiniteQuery({
    queryKey: numberKey(number, 'pages', cursor?.id ?? ''),
    queryFn: ({ pageParam }) => readReportPage(number, pageParam),
    initialPageParam: cursor,
    getNextPageParam: (page) => page.next,
    // Only scrolling asks for the first of them.
    enabled: (query) => query.state.data !== undefined,
  });
  const own = useQuery({
    queryKey: numberKey(number, 'own'),
    queryFn: () => readOwnReportIds(number),
    enabled: Boolean(firstPage?.length),
  });

  const { tags } = useHiddenAuthors();
  const laterPages = later.data?.pages;
  const lists = useMemo(() => {
    const hiddenTags = new Set<string | null>(tags);
    const all = [...(firstPage ?? []), ...(laterPages ?? []).flatMap((page) => page.reports)];
    return {
      shown: all.filter(({ authorTag }) => !hiddenTags.has(authorTag)),
      hidden: all.filter(({ authorTag }) => hiddenTags.has(authorTag)),
    };
  }, [firstPage, laterPages, tags]);

  return {
    ...lists,
    ownIds: own.data,
    retryOwnIds: () => {
      if (own.isError) void own.refetch();
    },
    paging: pagingOf(later, laterPages ? later.hasNextPage : cursor !== null),
  };
}
