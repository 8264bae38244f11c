import type { Purpose, Report } from '@donata/domain';
import { useInfiniteQuery, type InfiniteData } from '@tanstack/react-query';
import { useMemo } from 'react';
import { readReportPage, type ReportCursor, type ReportPage } from '@/services/reportPages';
import { useHiddenAuthors } from '@/stores/hiddenAuthors';
import { numberKey, queryClient } from '@/stores/queryClient';
import { pagingOf, type Paging } from './paging';

interface ReadableReports {
  shown: Report[];
  /** Those by authors whom this reader has hidden. */
  hidden: Report[];
}

export interface ReportList extends ReadableReports {
  hasMore: boolean;
  paging: Paging;
}

export function useReadableReports(reports: Report[]): ReadableReports {
  const { tags } = useHiddenAuthors();
  return useMemo(() => {
    const hiddenTags = new Set<string | null>(tags);
    return {
      shown: reports.filter(({ authorTag }) => !hiddenTags.has(authorTag)),
      hidden: reports.filter(({ authorTag }) => hiddenTags.has(authorTag)),
    };
  }, [reports, tags]);
}

/** Detail's reports, then whatever the pages hold beyond the last of them. */
function joinPages(first: Report[], pages: ReportPage[]): Report[] {
  const firstIds = new Set(first.map(({ id }) => id));
  const oldest = first.at(-1)?.createdAt ?? Infinity;
  const later = pages
    .flatMap(({ reports }) => reports)
    .filter(({ id, createdAt }) => createdAt <= oldest && !firstIds.has(id));
  return [...first, ...later];
}

/**
 * A number's reports, or those with one purpose. The newest came with its Detail. The pages start
 * from the top as well, so that when a new report pushes another out of Detail's, the list still
 * holds it and everything after it, and the reader keeps their place.
 */
export function useReports(
  number: string,
  first: Report[] | undefined,
  cursor: ReportCursor | null,
  purpose: Purpose | null,
): ReportList {
  const queryKey = numberKey(number, 'pages', purpose ?? 'all');
  const goesOn = cursor !== null;
  const query = useInfiniteQuery({
    queryKey,
    queryFn: ({ pageParam }: { pageParam: ReportCursor | null }) =>
      readReportPage(number, pageParam, purpose),
    initialPageParam: null,
    getNextPageParam: (page) => page.next,
    // Until the reader filters or scrolls on, Detail's reports are all that is needed.
    enabled: ({ state }) => goesOn && (purpose !== null || state.data !== undefined),
  });
  const pages = goesOn ? query.data?.pages : undefined;
  const hasMore = pages ? query.hasNextPage : goesOn;
  const paging = pagingOf(query, hasMore);

  function loadMore(): void {
    if (first && goesOn && !pages && purpose === null) {
      queryClient.setQueryData<InfiniteData<ReportPage>>(queryKey, {
        pages: [{ reports: first, next: cursor }],
        pageParams: [null],
      });
    }
    paging.loadMore();
  }

  const reports = useMemo(
    () =>
      joinPages(first ?? [], pages ?? []).filter(
        (report) => purpose === null || report.purpose === purpose,
      ),
    [first, pages, purpose],
  );
  return { ...useReadableReports(reports), hasMore, paging: { ...paging, loadMore } };
}
