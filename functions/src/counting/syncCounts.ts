import type {
  DocumentData,
  DocumentSnapshot,
  Firestore,
  Transaction,
} from 'firebase-admin/firestore';
import { count } from './count';
import { lastContribution, type Countable } from './countable';

/** Brings the counts in line with one document of some kind. */
export type Sync = (db: Firestore, id: string, now: number) => Promise<unknown>;

/**
 * Lets other documents, such as a ban, have their say before one is counted. It may change the
 * document, and resolves to the fields to count, or to undefined if the document is gone.
 */
export type Review = (
  transaction: Transaction,
  document: DocumentSnapshot,
  ledgerEntry: DocumentSnapshot,
) => Promise<DocumentData | undefined>;

/** Brings the counts in line with a document as it is now, and returns the fields that it counted. */
export function syncCounts(
  db: Firestore,
  kind: Countable,
  id: string,
  now: number,
  review?: Review,
): Promise<DocumentData | undefined> {
  return db.runTransaction(async (transaction) => {
    const [document, entry] = await Promise.all([
      transaction.get(db.collection(kind.collection).doc(id)),
      transaction.get(db.collection(kind.ledger).doc(id)),
    ]);
    const fields =
      review && document.exists ? await review(transaction, document, entry) : document.data();
    count({ db, transaction, now }, kind, [{ id, last: lastContribution(entry), fields }]);
    return fields;
  });
}
