import { WARNINGS, warningSchema } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import type { Countable } from '../counting/countable';
import { evidenceCounter } from '../counting/evidenceMonths';
import { syncCounts } from '../counting/syncCounts';

/** A warning adds one to `warningCount`, which puts its number in the label set. */
export const countedWarnings: Countable = {
  collection: WARNINGS,
  ledger: 'countedWarnings',
  contribution: warningSchema.transform(({ number, publishedOn }) => ({
    number,
    counters: ['warningCount', evidenceCounter(publishedOn)],
  })),
};

export async function settleWarning(db: Firestore, id: string, now: number): Promise<void> {
  await syncCounts(db, countedWarnings, id, now);
}
