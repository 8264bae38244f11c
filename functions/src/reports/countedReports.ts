import {
  domesticNumberSchema,
  japanHour,
  REPORT_AUTHORS,
  REPORTS,
  reportSchema,
  type Report,
} from '@donata/domain';
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import type { Countable } from '../counting/countable';
import { dayCounter, dropExpiredDays } from '../counting/dayBuckets';
import { syncCounts } from '../counting/syncCounts';
import { forgetReport } from '../moderation/flags';

function countersOf({ status, calledAt, purpose }: Report): string[] {
  if (status !== 'visible') return [];
  return [
    'reportCount',
    `charts.hours.${japanHour(calledAt)}`,
    dayCounter(calledAt),
    `charts.purposes.${purpose}`,
  ];
}

/** A visible report adds one to `reportCount` and to one bucket of each chart. */
export const countedReports: Countable = {
  collection: REPORTS,
  ledger: REPORT_AUTHORS,
  contribution: reportSchema.transform((report) => ({
    number: report.number,
    counters: countersOf(report),
  })),
};

type Times = 'calledAt' | 'createdAt';

/** A report with its times as Firestore holds them. */
export function reportDocument(report: Report): Omit<Report, Times> & Record<Times, Timestamp> {
  return {
    ...report,
    calledAt: Timestamp.fromMillis(report.calledAt),
    createdAt: Timestamp.fromMillis(report.createdAt),
  };
}

/** Follows up any write to a report, whether a function or a moderator made it. */
export async function settleReport(db: Firestore, id: string, now: number): Promise<void> {
  const report = await syncCounts(db, countedReports, id, now);
  if (!report.exists) return forgetReport(db, id);
  const number = domesticNumberSchema.safeParse(report.get('number'));
  if (number.success) await dropExpiredDays(db, number.data, now);
}
