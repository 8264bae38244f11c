import type { Report } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { BusyNote, RetryNote, Sheet } from '@/components/ui';
import { useOwnReportsOn } from '@/queries/useOwnReports';
import { failureOf } from '@/utils/failure';
import { AuthorOptions } from './AuthorOptions';
import { FlagQuestion } from './FlagQuestion';
import { ReaderOptions } from './ReaderOptions';
import { WithdrawQuestion } from './WithdrawQuestion';

interface ReportMenuProps {
  report: Report;
  onClose: () => void;
}

/** It offers nothing until it is known whose report this is, so that nobody flags their own. */
export function ReportMenu({ report, onClose }: ReportMenuProps): ReactNode {
  const { t } = useTranslation();
  const ownReports = useOwnReportsOn(report.number);
  const [question, setQuestion] = useState<'flag' | 'withdraw' | null>(null);

  function content(): ReactNode {
    if (question === 'flag') return <FlagQuestion report={report} onClose={onClose} />;
    if (question === 'withdraw') return <WithdrawQuestion report={report} onClose={onClose} />;

    if (!ownReports.data) {
      const failure = failureOf(ownReports);
      if (!failure) return <BusyNote text={t('common.loading')} />;
      const retry = (): void => void ownReports.refetch();
      return <RetryNote kind="error" text={t(`common.failure.${failure}`)} onRetry={retry} />;
    }

    const own = ownReports.data.find(({ id }) => id === report.id);
    return own ? (
      <AuthorOptions report={own} onWithdraw={() => setQuestion('withdraw')} onClose={onClose} />
    ) : (
      <ReaderOptions report={report} onFlag={() => setQuestion('flag')} onClose={onClose} />
    );
  }

  return (
    <Sheet
      title={t(question ? `reports.menu.${question}Title` : 'reports.menu.title')}
      onClose={onClose}
    >
      {content()}
    </Sheet>
  );
}
