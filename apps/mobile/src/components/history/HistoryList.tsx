import { FlashList } from '@shopify/flash-list';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ListCell } from '@/components/app/ListCell';
import { Note, PageBlock } from '@/components/ui';
import { DeletableHistoryRow } from './DeletableHistoryRow';
import { useHistoryDeletion } from './useHistoryDeletion';
import type { HistoryItem } from './useHistoryItems';

function NewsSource(): ReactNode {
  const { t } = useTranslation();
  return (
    <PageBlock>
      <Note text={t('history.newsSource')} />
    </PageBlock>
  );
}

export const HistoryList = memo(function HistoryList({ items }: { items: HistoryItem[] }) {
  const deletion = useHistoryDeletion();
  return (
    <FlashList
      CellRendererComponent={ListCell}
      data={items}
      keyExtractor={({ number }) => number}
      renderItem={({ item }) => <DeletableHistoryRow item={item} deletion={deletion} />}
      ListFooterComponent={items.some(({ news }) => news) ? NewsSource : null}
      // Otherwise a new first entry would arrive out of sight, above the others.
      maintainVisibleContentPosition={{ disabled: true }}
    />
  );
});
