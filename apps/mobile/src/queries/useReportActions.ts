import {
  withoutReport,
  withReport,
  type FlagReason,
  type Report,
  type ReportDraft,
  type SubmittedReport,
} from '@donata/domain';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { randomUUID } from 'expo-crypto';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { flagReport, submitReport, withdrawReport } from '@/services/reports';
import { showToast } from '@/stores/toast';
import { amendDetail } from './useNumberDetail';
import { markAsOwn } from './useOwnReportIds';
import { dropFromLaterPages } from './useReports';

type Action<Input> = UseMutationResult<unknown, Error, Input>;

function outcomeOf(
  { report, held, alreadySaved }: SubmittedReport,
  draft: ReportDraft,
): 'held' | 'posted' | 'alreadySaved' | 'earlierSaved' {
  if (held) return 'held';
  if (!alreadySaved) return 'posted';
  const wasEdited = (['purpose', 'answered', 'body'] as const).some(
    (field) => report[field] !== draft[field],
  );
  return wasEdited ? 'earlierSaved' : 'alreadySaved';
}

/** Every attempt with one draft carries one request id, so a retry never saves a second report. */
export function useSubmitReport(): Action<ReportDraft> {
  const { t } = useTranslation();
  const [requestId] = useState(randomUUID);
  return useMutation({
    mutationFn: (draft: ReportDraft) => submitReport({ requestId, draft }),
    onSuccess: (answer, draft) => {
      const { report } = answer;
      markAsOwn(report);
      amendDetail(report.number, (detail) => withReport(detail, report));
      showToast(t(`reports.outcome.${outcomeOf(answer, draft)}`));
    },
  });
}

export function useWithdrawReport(report: Report): Action<void> {
  const { t } = useTranslation();
  return useMutation({
    mutationFn: () => withdrawReport(report.id),
    onSuccess: () => {
      dropFromLaterPages(report);
      amendDetail(report.number, (detail) => withoutReport(detail, report.id));
      showToast(t('reports.menu.withdrawn'));
    },
  });
}

export function useFlagReport(report: Report): Action<FlagReason> {
  const { t } = useTranslation();
  return useMutation({
    mutationFn: (reason: FlagReason) => flagReport({ reportId: report.id, reason }),
    onSuccess: ({ alreadyFlagged }) =>
      showToast(t(`reports.menu.${alreadyFlagged ? 'alreadyFlagged' : 'flagged'}`)),
  });
}
