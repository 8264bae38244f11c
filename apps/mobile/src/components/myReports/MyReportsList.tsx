import { describeNumber, type OwnReport } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { BanPanel } from '@/components/app/BanPanel';
import { ListCell } from '@/components/app/ListCell';
import { PagingFooter } from '@/components/app/PagingFooter';
import {
  ActionButton,
  AppText,
  Icon,
  layout,
  PageBlock,
  PageEnd,
  StatusPanel,
  Tappable,
} from '@/components/ui';
import { usePullToRefresh } from '@/hooks/usePullToRefresh';
import { useLimits } from '@/queries/useLimits';
import { useMyReports } from '@/queries/useOwnReports';
import { useOpenNumber } from '@/routes/useOpenNumber';
import { space } from '@/theme';
import { OwnReportCard } from './OwnReportCard';
import { Unfinished } from './Unfinished';
import { useUnfinishedWork } from './useUnfinishedWork';

function ListedReport({ report }: { report: OwnReport }): ReactNode {
  const openNumber = useOpenNumber();
  const numberLink = (
    <Tappable onPress={() => openNumber(report.number)} style={[layout.row, styles.number]}>
      <AppText strong size="heading" maxScale={1.7}>
        {describeNumber(report.number).display}
      </AppText>
      <Icon name="chevron-right" color="muted" size={22} />
    </Tappable>
  );
  return (
    <PageBlock>
      <OwnReportCard report={report} heading={numberLink} />
    </PageBlock>
  );
}

function NoReports(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <StatusPanel
      icon="comment-text-multiple-outline"
      title={t('myReports.emptyTitle')}
      body={t('myReports.emptyBody')}
    >
      <ActionButton
        icon="magnify"
        label={t('history.emptyAction')}
        onPress={() => navigation.navigate('Home', { screen: 'Search' }, { pop: true })}
      />
    </StatusPanel>
  );
}

export function MyReportsList(): ReactNode {
  const { t } = useTranslation();
  const { reports, paging, refresh } = useMyReports();
  const unfinished = useUnfinishedWork(reports);
  const isEmpty = reports?.length === 0 && !unfinished;
  const { isBanned } = useLimits('always');
  const pull = usePullToRefresh(refresh);

  return (
    <FlashList
      CellRendererComponent={ListCell}
      data={reports ?? []}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <ListedReport report={item} />}
      onEndReached={paging.loadMore}
      {...pull}
      // Otherwise a new first report would arrive out of sight, above the others.
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={
        <>
          {isBanned && (
            <PageBlock>
              <BanPanel />
            </PageBlock>
          )}
          {unfinished && <Unfinished {...unfinished} />}
        </>
      }
      ListFooterComponent={
        <PageBlock>
          {isEmpty && !paging.isLoading && !paging.failure && <NoReports />}
          <PagingFooter paging={paging} failedTitle={t('myReports.failed')} />
          <PageEnd />
        </PageBlock>
      }
    />
  );
}

const styles = StyleSheet.create({
  // Its target reaches into the panel's padding.
  number: { marginVertical: -space.tight },
});
