import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ClearHistoryButton } from '@/components/history/ClearHistoryButton';
import { HistoryList } from '@/components/history/HistoryList';
import { useHistoryItems } from '@/components/history/useHistoryItems';
import { ActionButton, Page, PageScroll, StatusPanel, TitleBar } from '@/components/ui';

export function HistoryScreen(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const items = useHistoryItems();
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
        <HistoryList items={items} />
      )}
    </Page>
  );
}
