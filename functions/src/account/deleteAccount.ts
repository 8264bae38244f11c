import { REPORT_AUTHORS, VOTES, type DeletionRequest } from '@donata/domain';
import { FirebaseAuthError, type Auth } from 'firebase-admin/auth';
import type { Query } from 'firebase-admin/firestore';
import { removeCounted } from '../counting/writeCounted';
import { handOverLimits, removeLimits } from '../limits/handover';
import { markDeleted } from '../limits/restrictions';
import { FLAGS, forgetReport, retractFlag } from '../moderation/flags';
import { QUEUE } from '../moderation/queue';
import { releasePlan } from '../plan/releasePlan';
import { authorSecretRef } from '../reports/authorTag';
import { withdrawalsRef } from '../reports/withdrawals';
import { removeReports } from '../reports/withdrawReport';
import type { Caller } from '../runtime/callable';
import { drain } from '../runtime/drain';
import { countedVotes } from '../votes/countedVotes';

async function deleteUser(auth: Auth, uid: string): Promise<void> {
  try {
    await auth.deleteUser(uid);
  } catch (error) {
    const isGone = error instanceof FirebaseAuthError && error.code === 'auth/user-not-found';
    if (!isGone) throw error;
  }
}

/** Removes all that is held of the caller. Each step finds what is left, so it can be repeated. */
export async function deleteAccount(
  caller: Caller,
  auth: Auth,
  { handoverKey }: DeletionRequest = {},
): Promise<null> {
  const { db, uid, now } = caller;
  const own = (collection: string): Query => db.collection(collection).where('authorId', '==', uid);

  await markDeleted(caller);
  await drain(own(REPORT_AUTHORS), (ids) => removeReports(caller, ids));
  await drain(own(QUEUE), (ids) => Promise.all(ids.map((id) => forgetReport(db, id))));
  await drain(own(VOTES), (ids) => removeCounted(db, countedVotes, ids, now));
  await drain(own(FLAGS), (ids) => Promise.all(ids.map((id) => retractFlag(db, id))));
  await releasePlan(db, uid);
  if (handoverKey) await handOverLimits(caller, handoverKey);
  await db.batch().delete(authorSecretRef(caller)).delete(withdrawalsRef(caller)).commit();
  await deleteUser(auth, uid);

  // These go last, so that a deletion which stops halfway lifts no limit and no ban.
  await removeLimits(caller);
  return null;
}
