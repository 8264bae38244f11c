import type { OwnReport } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import { openMyReports } from '@/routes/rootNavigation';
import { useOpenReportForm } from '@/routes/useOpenReportForm';
import { useStartedDraftOn } from '@/stores/drafts';

interface AuthorOptionsProps {
  report: OwnReport;
  onWithdraw: () => void;
  onClose: () => void;
}

/** What an author can do about their own report. */
export function AuthorOptions({ report, onWithdraw, onClose }: AuthorOptionsProps): ReactNode {
  const { t } = useTranslation();
  const openForm = useOpenReportForm();
  const draft = useStartedDraftOn(report.number, report.id);

  function leaveFor(open: () => void): void {
    onClose();
    open();
  }

  return (
    <RowGroup>
      <LinkRow
        icon="pencil-outline"
        title={t('myReports.reword')}
        caption={t(draft ? 'myReports.hasChanges' : 'myReports.rewordCaption')}
        onPress={() => leaveFor(() => openForm(report.number, report))}
      />
      <LinkRow
        icon="comment-text-multiple-outline"
        title={t('myReports.seeAll')}
        onPress={() => leaveFor(openMyReports)}
      />
      <LinkRow
        isDestructive
        icon="trash-can-outline"
        title={t('myReports.withdraw')}
        onPress={onWithdraw}
      />
    </RowGroup>
  );
}
