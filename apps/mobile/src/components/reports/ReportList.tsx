import type { Report } from '@donata/domain';
import { FlashList } from '@shopify/flash-list';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { PagingFooter } from '@/components/app/PagingFooter';
import { Note, PageBlock, Row, SectionBar, TextButton } from '@/components/ui';
import { useReports } from '@/queries/useReports';
import type { ReportCursor } from '@/services/reportPages';
import { showAuthors } from '@/stores/hiddenAuthors';
import { ReportCard } from './ReportCard';
import { ReportMenu } from './ReportMenu';
import { WithdrawSheet } from './WithdrawSheet';

function HiddenReportsNote({ hidden }: { hidden: Report[] }): ReactNode {
  const { t } = useTranslation();
  return (
    <Row wrap spread lineGap="none">
      <Note
        kind="status"
        icon="eye-off-outline"
        text={t('reports.menu.hiddenCount', { count: hidden.length })}
      />
      <TextButton
        label={t('reports.menu.showHidden')}
        onPress={() => showAuthors(hidden.map(({ authorTag }) => authorTag))}
      />
    </Row>
  );
}

interface ReportListProps {
  number: string;
  firstPage: Report[] | undefined;
  cursor: ReportCursor | null;
  onRefresh: () => Promise<void>;
  /** What scrolls above the reports, and what below them. */
  children: ReactNode;
  after: ReactNode;
}

export function ReportList({
  number,
  firstPage,
  cursor,
  onRefresh,
  children,
  after,
}: ReportListProps): ReactNode {
  const { t } = useTranslation();
  const { shown, hidden, ownIds, retryOwnIds, paging } = useReports(number, firstPage, cursor);
  const [chosen, setChosen] = useState<Report | null>(null);
  const [isPulled, setIsPulled] = useState(false);
  const isOwn = ({ id }: Report): boolean => ownIds?.includes(id) ?? false;
  const Menu = chosen && isOwn(chosen) ? WithdrawSheet : ReportMenu;

  function openMenu(report: Report): void {
    retryOwnIds();
    setChosen(report);
  }

  function pull(): void {
    setIsPulled(true);
    void onRefresh().then(() => setIsPulled(false));
  }

  return (
    <>
      <FlashList
        data={shown}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <ReportCard report={item} isOwn={isOwn(item)} onOpenMenu={() => openMenu(item)} />
        )}
        // Holding the first report in place would scroll the overview away as it fills in.
        maintainVisibleContentPosition={{ disabled: true }}
        onEndReached={paging.loadMore}
        onRefresh={pull}
        refreshing={isPulled}
        ListHeaderComponent={
          <PageBlock>
            {children}
            {Boolean(firstPage?.length) && <SectionBar title={t('reports.title')} />}
            {hidden.length > 0 && <HiddenReportsNote hidden={hidden} />}
          </PageBlock>
        }
        ListFooterComponent={
          <PageBlock>
            <PagingFooter paging={paging} failedTitle={t('common.moreFailed')} />
            {after}
          </PageBlock>
        }
      />
      {chosen && <Menu report={chosen} onClose={() => setChosen(null)} />}
    </>
  );
}
