import { useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';

/** Offline, a request fails too fast for anyone to see that it was made. */
const SHOWN_FOR_MS = 700;

export interface Retry {
  start: () => void;
  isTrying: boolean;
  /** When it was last tried in vain. */
  failedAt: number | null;
}

/** A retry that can be seen: it lasts a moment, and remembers that it did not help. */
export function useRetry(tryAgain: () => unknown, isFailing: boolean): Retry {
  const { mutate, reset, isPending, isSuccess, submittedAt } = useMutation({
    mutationFn: () =>
      Promise.all([tryAgain(), new Promise<void>((done) => setTimeout(done, SHOWN_FOR_MS))]),
  });
  useEffect(() => {
    if (isSuccess && !isFailing) reset();
  }, [isSuccess, isFailing, reset]);
  return {
    start: () => mutate(),
    isTrying: isPending,
    failedAt: isSuccess && isFailing ? submittedAt : null,
  };
}
