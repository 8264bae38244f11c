import type { Prefecture } from '@donata/domain';
import { FlashList } from '@shopify/flash-list';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ListCell } from '@/components/app/ListCell';
import { PagingFooter } from '@/components/app/PagingFooter';
import { MatchingScripts } from '@/components/guidance/MatchingScripts';
import { AppText, PageBlock, PageEnd, Row } from '@/components/ui';
import { useNameSearch } from '@/queries/useNameSearch';
import { NameResultRow } from './NameResultRow';
import { NoNameResults } from './NoNameResults';
import { PrefectureFilter } from './PrefectureFilter';

export function NameResults({ query, words }: { query: string; words: string[] }): ReactNode {
  const { t } = useTranslation();
  const [prefecture, setPrefecture] = useState<Prefecture | null>(null);
  const { results, paging } = useNameSearch({ words, prefecture });
  return (
    <FlashList
      CellRendererComponent={ListCell}
      // Another prefecture is another list, which starts at its top.
      key={prefecture}
      data={results}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <NameResultRow entry={item} />}
      onEndReached={paging.loadMore}
      ListHeaderComponent={
        <PageBlock>
          <Row wrap spread>
            <AppText strong>{t('names.query', { query })}</AppText>
            <PrefectureFilter value={prefecture} onChange={setPrefecture} />
          </Row>
        </PageBlock>
      }
      ListFooterComponent={
        <PageBlock>
          {/* After the results, or 警察 would put a scam's advice above every police station. */}
          {!paging.isLoading && <MatchingScripts text={query} />}
          {results?.length === 0 && (
            <NoNameResults
              query={query}
              prefecture={prefecture}
              onSearchEverywhere={() => setPrefecture(null)}
            />
          )}
          <PagingFooter
            paging={paging}
            failedTitle={t(results ? 'common.moreFailed' : 'names.failed')}
          />
          <PageEnd />
        </PageBlock>
      }
    />
  );
}
