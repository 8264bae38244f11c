import { flagReportCall, submitReportCall, withdrawReportCall } from '@donata/domain';
import type { TFunction } from 'i18next';
import { asFailure } from '@/utils/failure';

const REFUSALS = [
  ...submitReportCall.refusals,
  ...withdrawReportCall.refusals,
  ...flagReportCall.refusals,
];

/** The server's own reason for refusing a write, or else what failed and what to do about it. */
export function formatFailure(t: TFunction, error: unknown, whatFailed: string): string {
  const { kind, reason } = asFailure(error);
  const refusal = REFUSALS.find((known) => known === reason);
  if (refusal === 'banned' || refusal === 'account_deleted') return t(`posting.access.${refusal}`);
  return refusal
    ? t(`reports.refusal.${refusal}`)
    : t('common.twoSentences', { first: whatFailed, second: t(`common.failure.${kind}`) });
}
