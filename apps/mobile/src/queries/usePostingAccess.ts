import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { signIn } from '@/services/account';
import { useLimits } from './useLimits';

export interface PostingAccess {
  canPost: boolean;
  /** Why not. Null for a sign-in too brief to be worth a word. */
  obstacle: 'offline' | 'signing_in' | 'failed' | 'banned' | null;
  retry: () => void;
}

const PATIENCE_MS = 1500;

/** Posting and voting need a connection and this install's identity. Reading needs neither. */
export function usePostingAccess(isOffline: boolean): PostingAccess {
  const identity = useQuery({ queryKey: ['identity'], queryFn: signIn });
  const { isBanned } = useLimits('if_stopped');
  const [hasWaited, setHasWaited] = useState(false);
  const { isPending, isSuccess } = identity;

  useEffect(() => {
    const timer = isPending ? setTimeout(() => setHasWaited(true), PATIENCE_MS) : undefined;
    return () => clearTimeout(timer);
  }, [isPending]);

  function obstacle(): PostingAccess['obstacle'] {
    if (isOffline) return 'offline';
    if (isBanned) return 'banned';
    if (isPending) return hasWaited ? 'signing_in' : null;
    return isSuccess ? null : 'failed';
  }

  return {
    canPost: isSuccess && !isOffline && !isBanned,
    obstacle: obstacle(),
    retry: () => void identity.refetch(),
  };
}
