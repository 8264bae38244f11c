import { COUNTED_VOTES, tallyOf, voteId, VOTES, voteSchema } from '@donata/domain';
import type { Firestore } from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Countable } from '../counting/countable';
import { syncCounts } from '../counting/syncCounts';

/** A vote adds one to one of the two tallies. */
export const countedVotes: Countable = {
  collection: VOTES,
  ledger: COUNTED_VOTES,
  contribution: voteSchema
    .extend({ id: z.string() })
    .refine(({ id, number, authorId }) => id === voteId(number, authorId), { path: ['id'] })
    .transform(({ number, answered }) => ({ number, counters: [tallyOf(answered)] })),
};

export async function settleVote(db: Firestore, id: string, now: number): Promise<void> {
  await syncCounts(db, countedVotes, id, now);
}
