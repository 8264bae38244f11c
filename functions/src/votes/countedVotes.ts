import { createHash } from 'node:crypto';
import {
  COUNTED_VOTES,
  countedVoteSchema,
  tallyOf,
  voteId,
  VOTES,
  voteSchema,
} from '@donata/domain';
import type { DocumentSnapshot, Firestore } from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Countable } from '../counting/countable';
import { syncCounts, type Review } from '../counting/syncCounts';
import { chargeVote } from '../limits/dailyUsage';
import { isBanned } from '../limits/restrictions';

const storedVoteSchema = voteSchema
  .extend({ id: z.string(), isBanned: z.boolean().default(false) })
  .refine(({ id, number, authorId }) => id === voteId(number, authorId), { path: ['id'] });

/** A vote adds one to one of the two tallies, unless its install is banned. */
export const countedVotes: Countable = {
  collection: VOTES,
  ledger: COUNTED_VOTES,
  contribution: storedVoteSchema.transform((vote) => ({
    number: vote.number,
    counters: vote.isBanned ? [] : [tallyOf(vote.answered)],
  })),
};

const withBan: Review = async (transaction, vote) => ({
  ...vote.data(),
  isBanned: await isBanned(transaction, vote),
});

export function syncVote(db: Firestore, id: string, now: number): Promise<unknown> {
  return syncCounts(db, countedVotes, id, now, withBan);
}

/** Charges this version of a vote to the day on which it was cast. A repeat charges nothing. */
async function isWithinLimit(stored: DocumentSnapshot): Promise<boolean> {
  const vote = storedVoteSchema.safeParse({ ...stored.data(), id: stored.id }).data;
  if (!vote) return true;
  const { id, authorId, answered, createdAt } = vote;
  const key = createHash('sha256').update([id, createdAt, answered].join()).digest('base64url');
  return chargeVote({ db: stored.ref.firestore, uid: authorId, now: createdAt }, key.slice(0, 12));
}

/**
 * The rules refuse votes once the day's limit is charged, but a burst can outrun the charging. A
 * vote that got past the limit in that way is put back to what was last counted.
 */
const withLimitAndBan: Review = async (transaction, vote, ledgerEntry) => {
  const [fields, isAllowed] = await Promise.all([
    withBan(transaction, vote, ledgerEntry),
    isWithinLimit(vote),
  ]);
  if (isAllowed) return fields;
  if (!ledgerEntry.exists) {
    transaction.delete(vote.ref);
    return undefined;
  }
  const answered = countedVoteSchema.safeParse(ledgerEntry.data()).data?.answered ?? null;
  if (answered === null || answered === vote.get('answered')) return fields;
  transaction.update(vote.ref, { answered });
  return { ...fields, answered };
};

/** Follows up any write to a vote. */
export function settleVote(db: Firestore, id: string, now: number): Promise<unknown> {
  return syncCounts(db, countedVotes, id, now, withLimitAndBan);
}
