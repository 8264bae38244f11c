import type { TFunction } from 'i18next';
import type { LabelErrorKind } from '@/services/labels';

/** What failed, and what to do about it. */
export function explainProblem(t: TFunction, problem: LabelErrorKind, hasLabels: boolean): string {
  const advice = {
    ...t('common.failure', { returnObjects: true }),
    ...t('labels.problem', { returnObjects: true }),
  };
  const first = t(hasLabels ? 'labels.syncFailed' : 'labels.firstSyncFailed');
  return t('common.twoSentences', { first, second: advice[problem] });
}
