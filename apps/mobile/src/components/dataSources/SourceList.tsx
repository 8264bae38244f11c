import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { PagingFooter } from '@/components/app/PagingFooter';
import { ActionButton, Appear, Note, StatusPanel } from '@/components/ui';
import { useSources } from '@/queries/useSources';
import { SourceCard } from './SourceCard';

/** The directories that the server has loaded. */
export function SourceList(): ReactNode {
  const { t } = useTranslation();
  const { sources, hasMore, paging } = useSources();
  const isSettled = !paging.isLoading && !paging.failure;
  if (sources?.length === 0 && isSettled && !hasMore) {
    return (
      <StatusPanel
        icon="database-outline"
        title={t('dataSources.none.title')}
        body={t('dataSources.none.body')}
      />
    );
  }
  return (
    <>
      {sources?.map((source) => (
        <Appear key={source.id}>
          <SourceCard source={source} />
        </Appear>
      ))}
      {hasMore && isSettled && (
        <ActionButton
          look="tinted"
          icon="chevron-down"
          label={t('dataSources.more')}
          onPress={paging.loadMore}
        />
      )}
      <PagingFooter paging={paging} failedTitle={t('dataSources.failed')} />
      {sources && <Note text={t('dataSources.caveat')} />}
    </>
  );
}
