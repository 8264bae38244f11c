import { PURPOSES, type ChartBuckets, type NumberRecord, type Purpose } from '../records';
import { DAY_MS, japanDay } from '../time';

export const MIN_REPORTS_FOR_CHARTS = 3;
export const CHART_DAYS = 30;

export interface HourChart {
  /** Reports for each hour on Japanese clocks, 0 to 23. */
  counts: number[];
  /** The busiest hours, ascending. Several may tie. */
  peaks: number[];
}

export interface DayChart {
  /** The last 30 Japanese days as `YYYY-MM-DD`, today last. */
  points: { day: string; count: number }[];
  total: number;
}

export interface PurposeShare {
  purpose: Purpose;
  count: number;
  percent: number;
}

export interface Charts {
  hours: HourChart;
  days: DayChart;
  purposes: PurposeShare[];
}

function sum(values: number[]): number {
  return values.reduce((total, value) => total + value, 0);
}

function hourChart({ hours }: ChartBuckets): HourChart {
  const counts = Array.from({ length: 24 }, (_, hour) => hours[hour] ?? 0);
  const most = Math.max(1, ...counts);
  return { counts, peaks: counts.flatMap((count, hour) => (count === most ? [hour] : [])) };
}

function dayChart({ days }: ChartBuckets, now: number): DayChart {
  const points = Array.from({ length: CHART_DAYS }, (_, index) => {
    const day = japanDay(now - (CHART_DAYS - 1 - index) * DAY_MS);
    return { day, count: days[day] ?? 0 };
  });
  return { points, total: sum(points.map(({ count }) => count)) };
}

/**
 * The purposes that were reported, largest first. Each percentage is rounded alone, so that equal
 * counts get equal ones, though they may not add up to 100. Only all of the reports make 100.
 */
export function purposeShares({ purposes }: Pick<ChartBuckets, 'purposes'>): PurposeShare[] {
  const reported = PURPOSES.map((purpose) => ({ purpose, count: purposes[purpose] ?? 0 }))
    .filter(({ count }) => count > 0)
    .sort((a, b) => b.count - a.count);
  const total = sum(reported.map(({ count }) => count));
  return reported.map(({ purpose, count }) => ({
    purpose,
    count,
    percent: count === total ? 100 : Math.min(Math.round((100 * count) / total), 99),
  }));
}

/** A number's three charts, or null when it has too few reports: "not enough data". */
export function chartsOf(
  { reportCount, charts }: Pick<NumberRecord, 'reportCount' | 'charts'>,
  now: number,
): Charts | null {
  const [hours, purposes] = [hourChart(charts), purposeShares(charts)];
  // Buckets that were mistyped in the console read as empty.
  const isCounted = hours.peaks.length > 0 && purposes.length > 0;
  if (reportCount < MIN_REPORTS_FOR_CHARTS || !isCounted) return null;
  return { hours, days: dayChart(charts, now), purposes };
}
