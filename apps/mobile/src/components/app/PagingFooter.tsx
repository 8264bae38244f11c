import type { ReactNode } from 'react';
import { FailurePanel, LoadingPanel } from '@/components/ui';
import type { Paging } from '@/queries/paging';

/** What a list shows while its next page loads, or when it could not. */
export function PagingFooter({
  paging,
  failedTitle,
}: {
  paging: Paging;
  failedTitle: string;
}): ReactNode {
  if (paging.isLoading) return <LoadingPanel />;
  return (
    paging.failure && (
      <FailurePanel title={failedTitle} failure={paging.failure} onRetry={paging.retry} />
    )
  );
}
