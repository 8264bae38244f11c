import { withoutReport, withReport, type OwnReport, type Report } from '@donata/domain';
import type { InfiniteData } from '@tanstack/react-query';
import { numberKey, queryClient } from '@/stores/queryClient';
import { amendDetail, refreshNumber } from './useNumberDetail';
import { MY_REPORTS_KEY } from './useOwnReports';

type Pages = InfiniteData<{ reports: Report[] }>;

/** Puts `next` in the place of the report with that id, or with null leaves it out. */
function replace<Item extends Report>(reports: Item[], id: string, next: Item | null): Item[] {
  return reports.flatMap((report) => (report.id === id ? (next ?? []) : report));
}

function replaceInPages(queryKey: string[], id: string, next: Report | null): void {
  queryClient.setQueriesData<Pages>(
    { queryKey },
    (data) =>
      data && {
        ...data,
        pages: data.pages.map((page) => ({ ...page, reports: replace(page.reports, id, next) })),
      },
  );
}

function amendPublicLists(number: string, id: string, next: Report | null): void {
  const pagesKey = numberKey(number, 'pages');
  const inLaterPages = queryClient
    .getQueriesData<Pages>({ queryKey: pagesKey })
    .flatMap(([, data]) => data?.pages.flatMap((page) => page.reports) ?? []);
  replaceInPages(pagesKey, id, next);

  amendDetail(number, (detail) => {
    const isListed = [...detail.reports, ...inLaterPages].some((report) => report.id === id);
    if (!next) return isListed ? withoutReport(detail, id) : detail;
    if (isListed) return { ...detail, reports: replace(detail.reports, id, next) };
    // An older one may be on a page that is not loaded, and is left to the refresh.
    const isNewest = next.createdAt >= (detail.reports[0]?.createdAt ?? 0);
    return isNewest ? withReport(detail, next) : detail;
  });
}

function amendOwnLists(number: string, id: string, next: OwnReport | null): void {
  const queryKey = numberKey(number, 'own');
  // A read that is under way may have begun before this change.
  void queryClient.cancelQueries({ queryKey });
  void queryClient.cancelQueries({ queryKey: MY_REPORTS_KEY });
  queryClient.setQueryData<OwnReport[]>(queryKey, (own) => {
    if (!own) return undefined;
    return next && !own.some((report) => report.id === id)
      ? [next, ...own]
      : replace(own, id, next);
  });
  replaceInPages(MY_REPORTS_KEY, id, next);
  void queryClient.invalidateQueries({ queryKey: MY_REPORTS_KEY });
}

/** Shows what the server has saved in every list at once, and then reads them again. */
export function showOwnReport(report: OwnReport): void {
  const { state, hold, revision, ...asOthersSeeIt } = report;
  amendOwnLists(report.number, report.id, report);
  amendPublicLists(report.number, report.id, state === 'visible' ? asOthersSeeIt : null);
}

/** Takes a report that is known to be gone out of every list. */
export function dropReport(number: string, id: string): void {
  amendOwnLists(number, id, null);
  amendPublicLists(number, id, null);
}

export function refreshReports(number: string): void {
  void refreshNumber(number);
  void queryClient.invalidateQueries({ queryKey: MY_REPORTS_KEY });
}
