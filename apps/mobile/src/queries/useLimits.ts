import { useQuery } from '@tanstack/react-query';
import { refreshLimits, useKnownLimits, type KnownLimits } from '@/stores/limits';

/** The limits as last heard. The server is asked again always, or only to see if a stop has ended. */
export function useLimits(ask: 'always' | 'if_stopped'): KnownLimits {
  const known = useKnownLimits();
  const isStopped = known.isBanned || known.today?.votesLeft === 0;
  useQuery({
    queryKey: ['limits'],
    queryFn: refreshLimits,
    enabled: ask === 'always' || isStopped,
  });
  return known;
}
