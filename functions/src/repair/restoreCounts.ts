import { NUMBERS } from '@donata/domain';
import { FieldValue, type Firestore } from 'firebase-admin/firestore';
import { lastContribution } from '../counting/countable';
import { moveCounts } from '../counting/moveCounts';
import { COUNTED_KINDS } from './kinds';
import { addCounters, COUNT_FIELDS, holdsTotals } from './totals';

const NO_COUNTS = Object.fromEntries(COUNT_FIELDS.map((field) => [field, FieldValue.delete()]));

/**
 * Makes a number's counts equal the sum of its ledger entries, after its record was edited or
 * deleted in the console. Says whether they differed.
 */
export function restoreCounts(db: Firestore, number: string, now: number): Promise<boolean> {
  return db.runTransaction(async (transaction) => {
    const record = await transaction.get(db.collection(NUMBERS).doc(number));
    const ledgers = await Promise.all(
      COUNTED_KINDS.map(({ ledger }) =>
        transaction.get(db.collection(ledger).where('number', '==', number)),
      ),
    );
    const counted = ledgers.flatMap(({ docs }) =>
      docs.flatMap((entry) => lastContribution(entry) ?? []),
    );
    const totals = addCounters(
      {},
      counted.flatMap(({ counters }) => counters),
    );
    if (holdsTotals(record.data() ?? {}, totals, now)) return false;

    if (record.exists) transaction.update(record.ref, NO_COUNTS);
    moveCounts(
      { db, transaction, now },
      counted.map((to) => ({ from: null, to })),
    );
    return true;
  });
}
