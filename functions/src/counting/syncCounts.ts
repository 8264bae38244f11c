import type { DocumentSnapshot, Firestore } from 'firebase-admin/firestore';
import { count } from './count';
import { lastContribution, type Countable } from './countable';

/** Brings the counts in line with a document as it is now, and returns what it found. */
export function syncCounts(
  db: Firestore,
  kind: Countable,
  id: string,
  now: number,
): Promise<DocumentSnapshot> {
  return db.runTransaction(async (transaction) => {
    const [document, entry] = await Promise.all([
      transaction.get(db.collection(kind.collection).doc(id)),
      transaction.get(db.collection(kind.ledger).doc(id)),
    ]);
    count({ db, transaction, now }, kind, [
      { id, last: lastContribution(entry), fields: document.data() },
    ]);
    return document;
  });
}
