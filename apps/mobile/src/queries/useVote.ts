import { withOwnVote, type Tallies } from '@donata/domain';
import { queryOptions, useMutation, useQuery } from '@tanstack/react-query';
import { selectionAsync } from 'expo-haptics';
import { useTranslation } from 'react-i18next';
import { formatFailure } from '@/i18n/formatFailure';
import { readVoteStanding, saveVote } from '@/services/votes';
import { numberKey, queryClient } from '@/stores/queryClient';
import { showToast } from '@/stores/toast';

interface Voting {
  choice: boolean | null;
  tallies: Tallies;
  vote: (answered: boolean) => void;
}

export function useVote(number: string, publicTallies: Tallies, canPost: boolean): Voting {
  const { t } = useTranslation();
  const options = queryOptions({
    queryKey: numberKey(number, 'vote'),
    queryFn: () => readVoteStanding(number),
  });
  const { data: standing } = useQuery({ ...options, enabled: canPost });

  const { mutate, isPending, variables } = useMutation({
    // Taps are sent in turn, so the last one wins.
    scope: { id: `vote/${number}` },
    mutationFn: async (answered: boolean) => {
      // From the first vote on, the public tallies may or may not include it.
      const before = await queryClient.query({ ...options, staleTime: 'static' });
      const others = before.others ?? publicTallies;
      queryClient.setQueryData(options.queryKey, { ...before, others });
      await saveVote(number, answered);
      await queryClient.cancelQueries(options);
      queryClient.setQueryData(options.queryKey, { choice: answered, others });
    },
    onError: (error) =>
      showToast(formatFailure(t, error, t('reports.vote.failed')), { isError: true }),
    // A vote that got no answer may have landed, and the tallies may have been a saved copy's.
    onSettled: () => void queryClient.invalidateQueries(options),
  });

  const choice = isPending ? variables : (standing?.choice ?? null);
  return {
    choice,
    // Until an earlier vote is ruled in or out, adding this one could count the user twice.
    tallies: standing ? withOwnVote(standing.others ?? publicTallies, choice) : publicTallies,
    vote: (answered) => {
      // A device with nothing to vibrate votes all the same.
      selectionAsync().catch(() => null);
      mutate(answered);
    },
  };
}
