import { withOwnVote, type Tallies } from '@donata/domain';
import { useQuery } from '@tanstack/react-query';
import { NO_VOTE, readVoteStanding, type VoteStanding } from '@/services/votes';
import { useKnownLimits } from '@/stores/limits';
import { usePendingWrite, voteSubject, type PendingWrite } from '@/stores/outbox';
import { numberKey, queryClient } from '@/stores/queryClient';

interface ShownVote {
  choice: boolean | null;
  tallies: Tallies;
  pending: PendingWrite | undefined;
}

export function knownStanding(number: string): VoteStanding {
  return queryClient.getQueryData<VoteStanding>(numberKey(number, 'vote')) ?? NO_VOTE;
}

export function amendStanding(number: string, change: Partial<VoteStanding>): void {
  queryClient.setQueryData(numberKey(number, 'vote'), { ...knownStanding(number), ...change });
}

/** A read that is under way may have begun before a vote, so it is dropped for a new one. */
export function refreshStanding(number: string): void {
  void queryClient.invalidateQueries({ queryKey: numberKey(number, 'vote') });
}

/** A vote shows from the tap on, and rolls back if the server refuses it or does not confirm it. */
export function useVote(number: string, publicTallies: Tallies, enabled: boolean): ShownVote {
  const { data: standing = NO_VOTE } = useQuery({
    queryKey: numberKey(number, 'vote'),
    queryFn: () => readVoteStanding(number),
    enabled,
  });
  const pending = usePendingWrite(voteSubject(number));
  const choice =
    pending?.write.kind === 'vote' && pending.stage !== 'unanswered'
      ? pending.write.answered
      : standing.choice;
  const counted = useKnownLimits().isBanned ? null : choice;
  return { choice, tallies: withOwnVote(standing.others ?? publicTallies, counted), pending };
}
