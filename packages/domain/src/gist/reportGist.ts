import { purposeShares, type PurposeShare } from '../charts';
import { REPORTS_PER_PAGE, type NumberDetail, type Report } from '../records';

/** One person's reports are worth a mention from this share on: 3 in a full page of 20. */
const NOTABLE_SHARE = 0.15;

/** What a number's reports come to, in counts and dates. */
export interface ReportGist {
  total: number;
  /** Over all of the reports, largest first. */
  shares: PurposeShare[];
  newestAt: number;
  /** Set when one person wrote `count` of the `among` newest reports, and that is several. */
  oneAuthor: { count: number; among: number } | null;
}

function tally(keys: (string | null)[]): Record<string, number> {
  const counts = new Map<string, number>();
  for (const key of keys) if (key !== null) counts.set(key, (counts.get(key) ?? 0) + 1);
  return Object.fromEntries(counts);
}

function countOf(shares: PurposeShare[]): number {
  return shares.reduce((sum, { count }) => sum + count, 0);
}

/**
 * The server's buckets cover every page, but trail a change by a moment and can be damaged by hand.
 * The first page speaks for itself where it holds every report, or more than the buckets do.
 */
function sharesOf({ record, reports }: NumberDetail): PurposeShare[] {
  const counted = purposeShares(record.charts);
  const isWhole = record.reportCount <= reports.length && reports.length < REPORTS_PER_PAGE;
  return isWhole || countOf(counted) < reports.length
    ? purposeShares({ purposes: tally(reports.map(({ purpose }) => purpose)) })
    : counted;
}

function busiestAuthor(reports: Report[]): ReportGist['oneAuthor'] {
  const count = Math.max(0, ...Object.values(tally(reports.map(({ authorTag }) => authorTag))));
  const among = reports.length;
  return count > 1 && count / among >= NOTABLE_SHARE ? { count, among } : null;
}

/** Null for a number with no report to read. */
export function reportGist(detail: NumberDetail): ReportGist | null {
  const { record, reports } = detail;
  const [newest] = reports;
  if (!newest) return null;
  const shares = sharesOf(detail);
  return {
    total: Math.max(record.reportCount, countOf(shares)),
    shares,
    newestAt: newest.createdAt,
    oneAuthor: busiestAuthor(reports),
  };
}
