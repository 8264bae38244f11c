import {
  COUNTED_VOTES,
  countedVoteSchema,
  othersTallies,
  voteId,
  VOTES,
  voteSchema,
  type CountedVote,
  type Tallies,
} from '@donata/domain';
import { doc, serverTimestamp, setDoc } from 'firebase/firestore/lite';
import { ownDb } from '@/firebase/clients';
import { readDocument } from '@/firebase/documents';
import { request } from '@/firebase/request';
import { signIn } from '@/firebase/session';
import { readNumberRecord } from './numbers';

/**
 * The user's vote apart from everyone else's. Their sum is right whether or not the server has
 * counted the vote yet, so the tallies never flicker or count it twice.
 */
export interface VoteStanding {
  choice: boolean | null;
  /** Null while the user has never voted here, when the public tallies are just that. */
  others: Tallies | null;
  revision: number;
}

export const NO_VOTE: VoteStanding = { choice: null, others: null, revision: 0 };

export interface OwnVote {
  number: string;
  answered: boolean;
  revision: number;
}

export async function readOwnVote(number: string): Promise<OwnVote | null> {
  return readDocument(doc(ownDb, VOTES, voteId(number, await signIn())), voteSchema);
}

export async function readVoteStanding(number: string): Promise<VoteStanding> {
  const id = voteId(number, await signIn());
  const readCounted = (): Promise<CountedVote | null> =>
    readDocument(doc(ownDb, COUNTED_VOTES, id), countedVoteSchema);

  async function readOthers(before: CountedVote | null): Promise<Tallies> {
    const tallies = await readNumberRecord(number);
    const after = await readCounted();
    return othersTallies(before, tallies, after) ?? readOthers(after);
  }

  const [vote, counted] = await Promise.all([readOwnVote(number), readCounted()]);
  if (!vote) return NO_VOTE;
  return { choice: vote.answered, others: await readOthers(counted), revision: vote.revision };
}

export async function saveVote({ number, answered, revision }: OwnVote): Promise<void> {
  const authorId = await signIn();
  const vote = { number, authorId, answered, revision, createdAt: serverTimestamp() };
  await request(() => setDoc(doc(ownDb, VOTES, voteId(number, authorId)), vote));
}
