import { isLabelled, labelFacts, type NumberRecord } from '@donata/domain';
import { Timestamp, type Firestore, type WriteBatch } from 'firebase-admin/firestore';
import { QUEUE } from './queue';

/** Why a moderator should look at a whole number, with what they need to judge it. */
type Concern =
  | { reason: 'new_installs' | 'revived' }
  | { reason: 'business_changed'; formerName: string | null; newName: string };

/**
 * Starts a batch that writes `moderationQueue/{number}_{reason}`, for the caller to commit.
 * Queueing a number again keeps a moderator's notes on the entry.
 */
export function batchQueueing(
  db: Firestore,
  number: string,
  concern: Concern,
  now: number,
): WriteBatch {
  const entry = { number, ...concern, queuedAt: Timestamp.fromMillis(now) };
  return db.batch().set(db.doc(`${QUEUE}/${number}_${concern.reason}`), entry, { merge: true });
}

interface BusinessChange {
  number: string;
  /** The number's record before the change. */
  record: NumberRecord;
  newName: string;
}

/**
 * Queues a labelled number that an import gives to another business, whose name would now stand
 * beside reports about the former holder. For any other number it reads and writes nothing.
 */
export async function queueBusinessChange(
  db: Firestore,
  { number, record, newName }: BusinessChange,
  now: number,
): Promise<void> {
  if (!isLabelled(labelFacts(record))) return;
  const formerName = record.businessName;
  await batchQueueing(
    db,
    number,
    { reason: 'business_changed', formerName, newName },
    now,
  ).commit();
}
