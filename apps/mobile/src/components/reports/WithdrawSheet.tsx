import type { Report } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Confirmation, Sheet } from '@/components/ui';
import { formatFailure } from '@/i18n/formatFailure';
import { useWithdrawReport } from '@/queries/useReportActions';

export function WithdrawSheet({
  report,
  onClose,
}: {
  report: Report;
  onClose: () => void;
}): ReactNode {
  const { t } = useTranslation();
  const { mutate, isPending, error } = useWithdrawReport(report);
  return (
    <Sheet title={t('reports.menu.withdrawTitle')} busy={isPending} onClose={onClose}>
      <Confirmation
        body={t('reports.menu.withdrawBody')}
        confirmLabel={t('reports.menu.withdraw')}
        busy={isPending}
        error={error && formatFailure(t, error, t('reports.menu.failed'))}
        onConfirm={() => mutate(undefined, { onSuccess: onClose })}
      />
    </Sheet>
  );
}
