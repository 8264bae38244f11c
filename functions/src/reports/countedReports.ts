import {
  japanDay,
  japanHour,
  REPORT_AUTHORS,
  REPORTS,
  reportSchema,
  type Report,
} from '@donata/domain';
import { Timestamp, type Firestore, type Query } from 'firebase-admin/firestore';
import type { Countable } from '../counting/countable';
import { dayCounter } from '../counting/dayBuckets';
import { evidenceCounter } from '../counting/evidenceMonths';

function countersOf({ status, calledAt, purpose }: Report): string[] {
  if (status !== 'visible') return [];
  return [
    'reportCount',
    `charts.hours.${japanHour(calledAt)}`,
    dayCounter(calledAt),
    `charts.purposes.${purpose}`,
    evidenceCounter(japanDay(calledAt)),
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

export function visibleReports(db: Firestore, number: string): Query {
  return db.collection(REPORTS).where('number', '==', number).where('status', '==', 'visible');
}
