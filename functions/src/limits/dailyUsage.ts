import {
  DAY_MS,
  EDITS_PER_DAY,
  FLAGS_PER_DAY,
  japanDay,
  REPORTS_PER_DAY,
  VOTES_PER_DAY,
} from '@donata/domain';
import { retry } from 'es-toolkit';
import {
  FieldValue,
  GrpcStatus,
  Timestamp,
  type DocumentData,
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
  edits: z.int().catch(0),
  flags: z.int().catch(0),
  /** A key for each vote, in the order in which they were charged. */
  votes: z.array(z.string()).catch([]),
});

type Spent = z.infer<typeof spentSchema>;

interface DailyUsage extends Spent {
  /** The version of the document that was read. */
  stored: DocumentSnapshot;
}

export async function readUsage({ db, uid, now }: Caller): Promise<DailyUsage> {
  const stored = await db.doc(`${LIMITS}/${uid}_${japanDay(now)}`).get();
  return { ...spentSchema.parse(stored.data() ?? {}), stored };
}

/** Deletion finds the document by `authorId`, and a TTL policy removes it once its day is over. */
function upkeepFields({ uid, now }: Caller): DocumentData {
  return { authorId: uid, expiresAt: Timestamp.fromMillis(now + DAY_MS) };
}

/** Changes the usage. The transaction then fails if another call has changed it since it was read. */
export function saveUsage(
  caller: Caller,
  transaction: Transaction,
  { stored }: DailyUsage,
  change: Partial<Spent>,
): void {
  const fields = { ...change, ...upkeepFields(caller) };
  if (stored.exists) transaction.update(stored.ref, fields, { lastUpdateTime: stored.updateTime });
  else transaction.create(stored.ref, fields);
}

const conflictSchema = z.object({
  code: z.literal([GrpcStatus.ALREADY_EXISTS, GrpcStatus.FAILED_PRECONDITION]),
});

/** Every conflict means that another call has spent something, so the limits bound them too. */
const MAX_CONFLICTS = REPORTS_PER_DAY + EDITS_PER_DAY + FLAGS_PER_DAY + VOTES_PER_DAY;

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

/**
 * Charges a vote to its day, once for each key, and says whether it is within the limit. Appending
 * needs no transaction, and its place in the list ranks the vote however many arrive together.
 */
export async function chargeVote(voter: Caller, key: string): Promise<boolean> {
  let usage = await readUsage(voter);
  if (usage.votes.length < VOTES_PER_DAY && !usage.votes.includes(key)) {
    const fields = { votes: FieldValue.arrayUnion(key), ...upkeepFields(voter) };
    await usage.stored.ref.set(fields, { merge: true });
    usage = await readUsage(voter);
  }
  return usage.votes.slice(0, VOTES_PER_DAY).includes(key);
}
