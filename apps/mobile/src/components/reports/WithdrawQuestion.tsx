import type { Report } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Confirmation } from '@/components/ui';
import { withdraw } from '@/writes/reportActions';

interface WithdrawQuestionProps {
  report: Report;
  onClose: () => void;
}

/** Its sheet closes on yes, since nothing is left to cancel. The report's card shows the rest. */
export function WithdrawQuestion({ report, onClose }: WithdrawQuestionProps): ReactNode {
  const { t } = useTranslation();
  return (
    <Confirmation
      body={t('reports.menu.withdrawBody')}
      confirmLabel={t('reports.menu.withdraw')}
      onConfirm={() => {
        void withdraw(report);
        onClose();
      }}
    />
  );
}
