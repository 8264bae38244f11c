import { isDeepStrictEqual } from 'node:util';
import { flattenObject, isPlainObject, omitBy, pick } from 'es-toolkit';
import type { DocumentData } from 'firebase-admin/firestore';
import { isExpiredDayCounter } from '../counting/dayBuckets';

/** The fields of a number's record that counting keeps. */
export const COUNT_FIELDS = [
  'reportCount',
  'warningCount',
  'answeredVotes',
  'unansweredVotes',
  'charts',
  'evidenceMonths',
];

/** What one number's ledger entries add up to, by counter. */
export type Totals = Record<string, number>;

export function addCounters(totals: Totals, counters: readonly string[]): Totals {
  for (const counter of counters) totals[counter] = (totals[counter] ?? 0) + 1;
  return totals;
}

/** Leaves out what counting may or may not have cleared away: zeros, empty maps and past days. */
function significant(counts: Record<string, unknown>, now: number): Record<string, unknown> {
  return omitBy(
    counts,
    (value, counter) => value === 0 || isPlainObject(value) || isExpiredDayCounter(counter, now),
  );
}

/** Whether a record holds just these totals. A mistyped count never does. */
export function holdsTotals(record: DocumentData, totals: Totals, now: number): boolean {
  const counts = flattenObject(pick(record, COUNT_FIELDS));
  return isDeepStrictEqual(significant(counts, now), significant(totals, now));
}
