import { FLAG_REASONS, type FlagReason, type Report } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton, ChoiceChips, LinkRow, Note, RowGroup, Sheet } from '@/components/ui';
import { formatFailure } from '@/i18n/formatFailure';
import { useFlagReport } from '@/queries/useReportActions';
import { hideAuthor } from '@/stores/hiddenAuthors';

interface ReportMenuProps {
  report: Report;
  onClose: () => void;
}

function FlagForm({ report, onClose }: ReportMenuProps): ReactNode {
  const { t } = useTranslation();
  const [reason, setReason] = useState<FlagReason>();
  const { mutate, isPending, error } = useFlagReport(report);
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
      {error && <Note kind="error" text={formatFailure(t, error, t('reports.menu.failed'))} />}
      <ActionButton
        label={t('reports.menu.flagSubmit')}
        disabled={!reason}
        busy={isPending}
        onPress={() => {
          if (reason) mutate(reason, { onSuccess: onClose });
        }}
      />
    </>
  );
}

/** What a reader can do about someone else's report. */
export function ReportMenu({ report, onClose }: ReportMenuProps): ReactNode {
  const { t } = useTranslation();
  const [isFlagging, setIsFlagging] = useState(false);
  const { authorTag } = report;
  return (
    <Sheet
      title={t(isFlagging ? 'reports.menu.flagTitle' : 'reports.menu.title')}
      onClose={onClose}
    >
      {isFlagging ? (
        <FlagForm report={report} onClose={onClose} />
      ) : (
        <RowGroup>
          <LinkRow
            icon="flag-outline"
            title={t('reports.menu.flag')}
            caption={t('reports.menu.flagCaption')}
            onPress={() => setIsFlagging(true)}
          />
          {authorTag !== null && (
            <LinkRow
              icon="eye-off-outline"
              title={t('reports.menu.hideAuthor')}
              caption={t('reports.menu.hideAuthorCaption')}
              hint={null}
              onPress={() => {
                hideAuthor(authorTag);
                onClose();
              }}
            />
          )}
        </RowGroup>
      )}
    </Sheet>
  );
}
