import { DAY_MS, FLAGS_PER_DAY, japanDay, REPORTS_PER_DAY } from '@donata/domain';
import { retry } from 'es-toolkit';
import {
  GrpcStatus,
  Timestamp,
  type DocumentSnapshot,
  type Transaction,
} from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Caller } from '../runtime/callable';

export const LIMITS = 'limits';

/** `limits/{uid}_{day}`: what an install has sent on one Japanese calendar day. */
const spentSchema = z.object({
  /** The numbers that it has reported, held and withdrawn reports included. */
  reported: z.array(z.string()).catch([]),
  flags: z.int().catch(0),
});

type Spent = z.infer<typeof spentSchema>;

interface DailyUsage extends Spent {
  /** The version of the document that was read. */
  stored: DocumentSnapshot;
}

/** At most 10 reports per install per day, and 1 per number per day. */
export function reportLimitReached(
  { reported }: Spent,
  number: string,
): 'number_limit_reached' | 'daily_limit_reached' | null {
  if (reported.length >= REPORTS_PER_DAY) return 'daily_limit_reached';
  return reported.includes(number) ? 'number_limit_reached' : null;
}

export function flagLimitReached({ flags }: Spent): 'flag_limit_reached' | null {
  return flags >= FLAGS_PER_DAY ? 'flag_limit_reached' : null;
}

async function readUsage({ db, uid, now }: Caller): Promise<DailyUsage> {
  const stored = await db.doc(`${LIMITS}/${uid}_${japanDay(now)}`).get();
  return { ...spentSchema.parse(stored.data() ?? {}), stored };
}

/** Changes the usage. The transaction then fails if another call has changed it since it was read. */
export function saveUsage(
  { uid, now }: Caller,
  transaction: Transaction,
  { stored }: DailyUsage,
  change: Partial<Spent>,
): void {
  // A TTL policy removes the document once its day is over.
  const fields = { ...change, authorId: uid, expiresAt: Timestamp.fromMillis(now + DAY_MS) };
  if (stored.exists) transaction.update(stored.ref, fields, { lastUpdateTime: stored.updateTime });
  else transaction.create(stored.ref, fields);
}

const conflictSchema = z.object({
  code: z.literal([GrpcStatus.ALREADY_EXISTS, GrpcStatus.FAILED_PRECONDITION]),
});

/** Every conflict means that another call has spent something, so the limits bound them too. */
const MAX_CONFLICTS = REPORTS_PER_DAY + FLAGS_PER_DAY;

/**
 * Reads the caller's usage, then runs `work` in a transaction, and starts over if `saveUsage`
 * meets a conflict. The usage is read outside the transaction, because a lock on it would stall
 * one install's parallel calls for seconds.
 */
export function runWithUsage<T>(
  caller: Caller,
  work: (transaction: Transaction, usage: DailyUsage) => Promise<T>,
): Promise<T> {
  return retry(
    async () => {
      const usage = await readUsage(caller);
      return caller.db.runTransaction((transaction) => work(transaction, usage));
    },
    { retries: MAX_CONFLICTS, shouldRetry: (error) => conflictSchema.safeParse(error).success },
  );
}
