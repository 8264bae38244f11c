import { FLAG_REASONS, type FlagReason, type Report } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, ChoiceChips } from '@/components/ui';
import { flag } from '@/writes/reportActions';

interface FlagQuestionProps {
  report: Report;
  onClose: () => void;
}

export function FlagQuestion({ report, onClose }: FlagQuestionProps): ReactNode {
  const { t } = useTranslation();
  const [reason, setReason] = useState<FlagReason>();
  return (
    <>
      <ChoiceChips
        label={t('reports.menu.flagTitle')}
        options={FLAG_REASONS.map((value) => ({
          value,
          label: t(`reports.menu.flagReason.${value}`),
        }))}
        value={reason}
        onChange={setReason}
      />
      <ActionButton
        label={t('reports.menu.flagSubmit')}
        disabled={!reason}
        onPress={() => {
          if (reason) void flag(report, reason);
          onClose();
        }}
      />
    </>
  );
}
