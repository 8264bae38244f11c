import { isLabelled, type NumberRecord } from '@donata/domain';
import { Timestamp, type Firestore } from 'firebase-admin/firestore';
import { QUEUE } from './queue';

/** Why a moderator should look at a whole number, with what they need to judge it. */
interface Concern {
  reason: 'business_changed';
  formerName: string | null;
  newName: string;
}

/** `moderationQueue/{number}_{reason}`. Queueing it again keeps a moderator's notes on the entry. */
async function queueNumber(
  db: Firestore,
  number: string,
  concern: Concern,
  now: number,
): Promise<void> {
  await db
    .doc(`${QUEUE}/${number}_${concern.reason}`)
    .set({ number, ...concern, queuedAt: Timestamp.fromMillis(now) }, { merge: true });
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
  const { reportCount, warningCount, businessName: formerName } = record;
  if (!isLabelled({ reportCount, hasWarning: warningCount > 0, name: formerName })) return;
  await queueNumber(db, number, { reason: 'business_changed', formerName, newName }, now);
}
