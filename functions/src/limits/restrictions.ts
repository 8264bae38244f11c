import { DAY_MS, type Restriction } from '@donata/domain';
import {
  Timestamp,
  type DocumentReference,
  type DocumentSnapshot,
  type Transaction,
} from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Caller } from '../runtime/callable';

export const BANS = 'bans';

/** A moderator bans an install by creating this document, with any fields. */
export function banRef({ db, uid }: Pick<Caller, 'db' | 'uid'>): DocumentReference {
  return db.collection(BANS).doc(uid);
}

const uidSchema = z.string().regex(/^(?!__)[\w-]{1,128}$/);

/** Whether the install that a document names as its `authorId` is banned. */
export async function isBanned(
  transaction: Transaction,
  owned: DocumentSnapshot,
): Promise<boolean> {
  const uid = uidSchema.safeParse(owned.get('authorId')).data;
  if (uid === undefined) return false;
  return (await transaction.get(banRef({ db: owned.ref.firestore, uid }))).exists;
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

export async function isDeleted(caller: Caller): Promise<boolean> {
  return (await deletionMarkRef(caller).get()).exists;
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
