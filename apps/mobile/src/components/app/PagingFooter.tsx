import type { ReactNode } from 'react';
import { FailurePanel, LoadingPanel } from '@/components/ui';
import { useRetry } from '@/hooks/useRetry';
import type { Paging } from '@/queries/paging';
import { RetriedNote } from './RetriedNote';

/** What a list shows while its next page loads, or when it could not. */
export function PagingFooter({
  paging,
  failedTitle,
}: {
  paging: Paging;
  failedTitle: string;
}): ReactNode {
  const { isLoading, failure } = paging;
  const retry = useRetry(paging.retry, failure !== null);
  if (isLoading || (failure && retry.isTrying)) return <LoadingPanel />;
  if (!failure) return null;
  return (
    <>
      <FailurePanel title={failedTitle} failure={failure} onRetry={retry.start} />
      <RetriedNote retry={retry} />
    </>
  );
}
