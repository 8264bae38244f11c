import { z } from 'zod';
import { domesticNumberSchema } from '../numbers';
import { instantSchema, revisionSchema, type NumberRecord } from '../records';

export const VOTES = 'votes';
export const COUNTED_VOTES = 'countedVotes';

/** One vote per number per install: voting again overwrites the document with this id. */
export function voteId(number: string, authorId: string): string {
  return `${number}_${authorId}`;
}

/** `votes/{vote id}`. Its owner writes it whole, with the server's time as `createdAt`. */
export const voteSchema = z.object({
  number: domesticNumberSchema,
  authorId: z.string(),
  answered: z.boolean(),
  /** The rules refuse a write with a lower one, so a late vote never replaces a newer one. */
  revision: revisionSchema.catch(0),
  createdAt: instantSchema,
});

export type Tallies = Pick<NumberRecord, 'answeredVotes' | 'unansweredVotes'>;

export function tallyOf(answered: boolean): keyof Tallies {
  return answered ? 'answeredVotes' : 'unansweredVotes';
}

/**
 * `countedVotes/{vote id}`: what a vote was last counted as. The server writes it in the same
 * commit as the tallies, each time with a new stamp.
 */
export const countedVoteSchema = z
  .object({ counters: z.array(z.string()), stamp: z.string() })
  .transform(({ counters, stamp }) => ({
    answered: counters.length === 0 ? null : counters.includes(tallyOf(true)),
    stamp,
  }));

export type CountedVote = z.infer<typeof countedVoteSchema>;
