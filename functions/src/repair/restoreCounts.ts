import { NUMBERS, type NumberRecord } from '@donata/domain';
import { FieldValue, type Firestore } from 'firebase-admin/firestore';
import { lastContribution } from '../counting/countable';
import { moveCounts } from '../counting/moveCounts';
import { countedReports } from '../reports/countedReports';
import { countedVotes } from '../votes/countedVotes';
import { countedWarnings } from '../warnings/countedWarnings';

const NO_COUNTS = {
  reportCount: FieldValue.delete(),
  warningCount: FieldValue.delete(),
  answeredVotes: FieldValue.delete(),
  unansweredVotes: FieldValue.delete(),
  charts: FieldValue.delete(),
} satisfies Partial<Record<keyof NumberRecord, FieldValue>>;

/**
 * Adds a number's counts up again from the ledgers, after its record was deleted in the console.
 * Its reports, votes and warnings still stand, and would otherwise count down from zero.
 */
export function restoreCounts(db: Firestore, number: string, now: number): Promise<void> {
  return db.runTransaction(async (transaction) => {
    const record = await transaction.get(db.collection(NUMBERS).doc(number));
    const ledgers = await Promise.all(
      [countedReports, countedVotes, countedWarnings].map(({ ledger }) =>
        transaction.get(db.collection(ledger).where('number', '==', number)),
      ),
    );
    // Whatever was counted since the deletion is in the ledgers too.
    if (record.exists) transaction.update(record.ref, NO_COUNTS);
    const entries = ledgers.flatMap(({ docs }) => docs);
    moveCounts(
      { db, transaction, now },
      entries.map((entry) => ({ from: null, to: lastContribution(entry) })),
    );
  });
}
