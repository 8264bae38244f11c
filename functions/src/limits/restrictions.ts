import { DAY_MS, type Restriction } from '@donata/domain';
import { Timestamp, type DocumentReference, type Transaction } from 'firebase-admin/firestore';
import type { Caller } from '../runtime/callable';

/** A moderator bans an install by creating this document, with any fields. */
export function banRef({ db, uid }: Caller): DocumentReference {
  return db.collection('bans').doc(uid);
}

function deletionMarkRef({ db, uid }: Caller): DocumentReference {
  return db.collection('deletedAccounts').doc(uid);
}

/**
 * An ID token stays valid for up to an hour after its account is deleted. The mark keeps it from
 * writing until long after that, and a TTL policy then removes the mark.
 */
export async function markDeleted(caller: Caller): Promise<void> {
  await deletionMarkRef(caller).set({ expiresAt: Timestamp.fromMillis(caller.now + DAY_MS) });
}

/** Why the caller may not post, or null if they may. */
export async function readRestriction(
  caller: Caller,
  transaction: Transaction,
): Promise<Restriction | null> {
  const [mark, ban] = await transaction.getAll(deletionMarkRef(caller), banRef(caller));
  if (mark?.exists) return 'account_deleted';
  return ban?.exists ? 'banned' : null;
}
