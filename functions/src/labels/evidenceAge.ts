import {
  isOutdatedEvidence,
  japanDay,
  numberRecordSchema,
  oldestEvidenceDay,
  reportSchema,
} from '@donata/domain';
import type { DocumentSnapshot, Firestore } from 'firebase-admin/firestore';
import { evidenceMonthsSchema, monthOf } from '../counting/evidenceMonths';
import { visibleReports } from '../reports/countedReports';
import { pagesOf } from '../runtime/pages';
import { hasCurrentWarning } from '../warnings/currentWarning';

export const evidenceSchema = numberRecordSchema
  .pick({ reportCount: true, warningCount: true })
  .extend({ evidenceMonths: evidenceMonthsSchema });

/** The month of a number's newest report or warning. Null if its record does not date them all. */
export function newestMonth(fields: unknown): string | null {
  const { reportCount, warningCount, evidenceMonths } = evidenceSchema.parse(fields);
  const months = Object.entries(evidenceMonths).filter(([, count]) => count > 0);
  const dated = months.reduce((total, [, count]) => total + count, 0);
  if (dated < reportCount + warningCount) return null;
  return months.reduce((newest, [month]) => (month > newest ? month : newest), '');
}

async function hasCurrentReport(db: Firestore, number: string, now: number): Promise<boolean> {
  for await (const page of pagesOf(visibleReports(db, number).orderBy('createdAt', 'desc'))) {
    const reports = page.flatMap(
      (stored) => reportSchema.safeParse({ ...stored.data(), id: stored.id }).data ?? [],
    );
    if (reports.some(({ calledAt }) => !isOutdatedEvidence(japanDay(calledAt), now))) return true;
  }
  return false;
}

/**
 * A number whose reports and warnings are all known to be over three years old leaves the label
 * set. Its record tells that, except in the one month in which the newest of them turns three.
 */
export async function hasOnlyOutdatedEvidence(
  record: DocumentSnapshot,
  now: number,
): Promise<boolean> {
  const month = newestMonth(record.data());
  if (month === null) return false;
  const turningThree = monthOf(oldestEvidenceDay(now));
  if (month !== turningThree) return month < turningThree;
  const { firestore: db, id: number } = record.ref;
  return !(await hasCurrentWarning(db, number, now)) && !(await hasCurrentReport(db, number, now));
}
