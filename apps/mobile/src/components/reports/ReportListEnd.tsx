import type { Purpose, ReportGist } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { PagingFooter } from '@/components/app/PagingFooter';
import { LoadingPanel, Note, Panel } from '@/components/ui';
import type { DetailView } from '@/queries/useNumberDetail';
import type { ReportList } from '@/queries/useReports';

interface ReportListEndProps {
  reports: ReportList;
  gist: ReportGist;
  purpose: Purpose | null;
  state: DetailView['state'];
}

/** Says why the list stops here, unless every report has been shown. */
export function ReportListEnd({ reports, gist, purpose, state }: ReportListEndProps): ReactNode {
  const { t } = useTranslation();
  const listed = reports.shown.length + reports.hidden.length;
  const expected = purpose
    ? (gist.shares.find((share) => share.purpose === purpose)?.count ?? 0)
    : gist.total;

  if (listed < expected && state === 'refreshing') return <LoadingPanel />;
  if (listed < expected && state === 'offline') {
    return (
      <Panel>
        <Note icon="cloud-off-outline" text={t('detail.list.needsConnection')} />
      </Panel>
    );
  }
  if (state === 'offline') return null;
  if (listed === 0 && !reports.hasMore) {
    return <Note kind="status" text={t('detail.list.noneOfPurpose')} />;
  }
  return <PagingFooter paging={reports.paging} failedTitle={t('common.moreFailed')} />;
}
