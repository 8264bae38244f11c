import { randomUUID } from 'node:crypto';
import type { DocumentData } from 'firebase-admin/firestore';
import { dueContribution, isCountedAs, type Contribution, type Countable } from './countable';
import { moveCounts, type Commit, type Move } from './moveCounts';

interface CountedDocument {
  id: string;
  /** What its ledger entry says, as read in this transaction. */
  last: Contribution | null;
  /** Its fields once the transaction commits, or undefined if it is gone by then. */
  fields: DocumentData | undefined;
}

/**
 * Moves the counts by the difference between what documents contribute now and what the ledger
 * says they last did. The ledger changes in the same commit, so running it again changes nothing.
 */
export function count(commit: Commit, kind: Countable, documents: CountedDocument[]): void {
  const { db, transaction } = commit;
  const moves: Move[] = [];
  for (const { id, last, fields } of documents) {
    const due = fields ? dueContribution(kind, id, fields) : null;
    const entry = db.collection(kind.ledger).doc(id);
    if (!fields) {
      transaction.delete(entry);
    } else if (!isCountedAs(last, due)) {
      transaction.set(entry, { counters: [], ...due, stamp: randomUUID() }, { merge: true });
    }
    moves.push({ from: last, to: due });
  }
  moveCounts(commit, moves);
}
