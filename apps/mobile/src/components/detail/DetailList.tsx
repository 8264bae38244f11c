import { reportGist, type PhoneNumber, type Purpose, type Report } from '@donata/domain';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useCallback, useMemo, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { ListCell } from '@/components/app/ListCell';
import { NumberGuidance } from '@/components/guidance/NumberGuidance';
import { ReportCard } from '@/components/reports/ReportCard';
import { ReportListEnd } from '@/components/reports/ReportListEnd';
import { ReportListHead } from '@/components/reports/ReportListHead';
import { useReportMenu } from '@/components/reports/useReportMenu';
import { PageBlock } from '@/components/ui';
import { useHasPainted } from '@/hooks/useHasPainted';
import { usePullToRefresh } from '@/hooks/usePullToRefresh';
import type { NumberLookup } from '@/queries/useNumberDetail';
import type { PostingAccess } from '@/queries/usePostingAccess';
import { useReports } from '@/queries/useReports';
import { DetailSections } from './DetailSections';
import { FirstScreenful } from './FirstScreenful';

/**
 * What comes before the reports is in rows too, and not in the list's header. The list holds its
 * top visible row still, so the reader keeps their place whatever grows or shrinks above it.
 */
const PARTS = ['firstScreenful', 'sections', 'listHead'] as const;
const LIST_HEAD = PARTS.indexOf('listHead');

type DetailRow = (typeof PARTS)[number] | Report;

const keyOf = (row: DetailRow): string => (typeof row === 'string' ? row : row.id);
const typeOf = (row: DetailRow): string => (typeof row === 'string' ? row : 'report');

interface DetailListProps {
  caller: PhoneNumber;
  lookup: NumberLookup;
  access: PostingAccess;
  onScroll: (offset: number) => void;
}

/** All of Detail that scrolls. Nothing below the first screenful is built until that is drawn. */
export function DetailList({ caller, lookup, access, onScroll }: DetailListProps): ReactNode {
  const { view, moreReports, refresh } = lookup;
  const { height } = useWindowDimensions();
  const list = useRef<FlashListRef<DetailRow>>(null);
  const [purpose, setPurpose] = useState<Purpose | null>(null);
  const pullToRefresh = usePullToRefresh(refresh);

  const hasPainted = useHasPainted(view.state !== 'loading');
  const gist = useMemo(() => (view.detail ? reportGist(view.detail) : null), [view.detail]);
  const reports = useReports(caller.number, view.detail?.reports, moreReports, purpose);
  const menu = useReportMenu(caller.number, hasPainted && gist !== null);

  const rows = useMemo((): DetailRow[] => {
    if (!hasPainted || !view.detail) return ['firstScreenful'];
    return gist ? [...PARTS, ...reports.shown] : ['firstScreenful', 'sections'];
  }, [hasPainted, view.detail, gist, reports.shown]);

  const animated = !useReducedMotion();
  const readPurpose = useCallback(
    (chosen: Purpose) => {
      setPurpose(chosen);
      // By offset, since scrolling to an index stops short while the filtered rows are few.
      const head = list.current?.getLayout(LIST_HEAD);
      if (head) list.current?.scrollToOffset({ offset: head.y, animated });
    },
    [animated],
  );

  function readAll(): void {
    setPurpose(null);
    void list.current?.scrollToIndex({ index: LIST_HEAD, animated });
  }

  function renderRow({ item: row }: { item: DetailRow }): ReactElement | null {
    switch (row) {
      case 'firstScreenful':
        return (
          <FirstScreenful
            caller={caller}
            view={view}
            gist={gist}
            onRefresh={refresh}
            onReadReports={readAll}
          />
        );
      case 'sections':
        return view.detail ? (
          <DetailSections
            caller={caller}
            detail={view.detail}
            access={access}
            onChoosePurpose={readPurpose}
          />
        ) : null;
      case 'listHead':
        return (
          gist && (
            <ReportListHead
              gist={gist}
              hidden={reports.hidden}
              purpose={purpose}
              onFilter={setPurpose}
            />
          )
        );
      default:
        return <ReportCard report={row} isOwn={menu.isOwn(row)} onOpenMenu={menu.open} />;
    }
  }

  return (
    <>
      <FlashList
        CellRendererComponent={ListCell}
        ref={list}
        data={rows}
        keyExtractor={keyOf}
        getItemType={typeOf}
        renderItem={renderRow}
        onScroll={({ nativeEvent }) => onScroll(nativeEvent.contentOffset.y)}
        onEndReached={hasPainted ? reports.paging.loadMore : null}
        {...pullToRefresh}
        ListFooterComponent={
          hasPainted ? (
            // A short filtered list must not pull the chips from under the reader's thumb.
            <PageBlock style={purpose && { minHeight: height * 0.6 }}>
              {gist && (
                <ReportListEnd reports={reports} gist={gist} purpose={purpose} state={view.state} />
              )}
              {!reports.hasMore && <NumberGuidance caller={caller} />}
            </PageBlock>
          ) : null
        }
      />
      {menu.sheet}
    </>
  );
}
