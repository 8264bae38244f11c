import { DAY_MS } from '@donata/domain';
import { union } from 'es-toolkit';
import { Timestamp, type DocumentReference, type Transaction } from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Caller } from '../runtime/callable';

/** Far more than one install can have on their way at once. */
const WITHDRAWALS_KEPT = 50;

/** `withdrawals/{uid}`: the reports that an install has lately withdrawn, saved by then or not. */
export function withdrawalsRef({ db, uid }: Caller): DocumentReference {
  return db.collection('withdrawals').doc(uid);
}

async function readWithdrawals(caller: Caller, transaction: Transaction): Promise<string[]> {
  const stored = await transaction.get(withdrawalsRef(caller));
  return z.array(z.string()).catch([]).parse(stored.get('reportIds'));
}

export async function isWithdrawn(
  caller: Caller,
  transaction: Transaction,
  reportId: string,
): Promise<boolean> {
  return (await readWithdrawals(caller, transaction)).includes(reportId);
}

/** From now on no request can save this report. A TTL policy forgets that a day later. */
export function recordWithdrawal(caller: Caller, reportId: string): Promise<void> {
  return caller.db.runTransaction(async (transaction) => {
    const earlier = await readWithdrawals(caller, transaction);
    transaction.set(withdrawalsRef(caller), {
      reportIds: union([reportId], earlier).slice(0, WITHDRAWALS_KEPT),
      expiresAt: Timestamp.fromMillis(caller.now + DAY_MS),
    });
  });
}
