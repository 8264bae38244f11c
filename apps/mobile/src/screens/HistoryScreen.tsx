import { useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ClearHistoryButton } from '@/components/history/ClearHistoryButton';
import { DeletableHistoryRow } from '@/components/history/DeletableHistoryRow';
import { useHistoryDeletion } from '@/components/history/useHistoryDeletion';
import { useHistoryItems } from '@/components/history/useHistoryItems';
import {
  ActionButton,
  Note,
  Page,
  PageBlock,
  PageScroll,
  StatusPanel,
  TitleBar,
} from '@/components/ui';

export function HistoryScreen(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const items = useHistoryItems();
  const deletion = useHistoryDeletion();
  const isEmpty = items.length === 0;
  return (
    <Page>
      <TitleBar
        title={t('history.title')}
        caption={t('history.caption')}
        action={!isEmpty && <ClearHistoryButton />}
      />
      {isEmpty ? (
        <PageScroll>
          <StatusPanel icon="history" title={t('history.emptyTitle')} body={t('history.emptyBody')}>
            <ActionButton
              icon="magnify"
              label={t('history.emptyAction')}
              onPress={() => navigation.navigate('Home', { screen: 'Search' })}
            />
          </StatusPanel>
        </PageScroll>
      ) : (
        <FlashList
          data={items}
          keyExtractor={({ number }) => number}
          renderItem={({ item }) => <DeletableHistoryRow item={item} deletion={deletion} />}
          ListFooterComponent={
            items.some(({ news }) => news) ? (
              <PageBlock>
                <Note text={t('history.newsSource')} />
              </PageBlock>
            ) : null
          }
          // Otherwise a new first entry would arrive out of sight, above the others.
          maintainVisibleContentPosition={{ disabled: true }}
        />
      )}
    </Page>
  );
}
