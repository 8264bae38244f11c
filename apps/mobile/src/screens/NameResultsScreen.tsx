import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { PagingFooter } from '@/components/app/PagingFooter';
import { BusinessRow } from '@/components/search/BusinessRow';
import {
  ActionButton,
  BackBar,
  Caption,
  Page,
  PageBlock,
  PageEnd,
  StatusPanel,
} from '@/components/ui';
import { useBusinessSearch } from '@/queries/useBusinesses';
import type { ScreenProps } from '@/routes/types';

export function NameResultsScreen({ route, navigation }: ScreenProps<'NameResults'>): ReactNode {
  const { t } = useTranslation();
  const { query } = route.params;
  const { results, paging } = useBusinessSearch(query);
  return (
    <Page>
      <BackBar title={t('search.results.title')} />
      <FlashList
        data={results}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <BusinessRow business={item} />}
        onEndReached={paging.loadMore}
        ListHeaderComponent={
          <PageBlock>
            <Caption>{t('search.results.query', { query })}</Caption>
          </PageBlock>
        }
        ListFooterComponent={
          <PageBlock>
            {results?.length === 0 && !paging.failure && (
              <StatusPanel
                icon="text-box-search-outline"
                title={t('common.noInformation')}
                body={t('search.results.none')}
              >
                <ActionButton
                  look="tinted"
                  icon="magnify"
                  label={t('search.results.again')}
                  onPress={() => navigation.goBack()}
                />
              </StatusPanel>
            )}
            <PagingFooter
              paging={paging}
              failedTitle={t(results ? 'common.moreFailed' : 'search.results.failed')}
            />
            <PageEnd />
          </PageBlock>
        }
      />
    </Page>
  );
}
