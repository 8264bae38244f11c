import { adapters } from 'donata-adapters';
import { useTranslation } from 'react-i18next';
import { formatInstant } from '@/i18n/formatTime';
import { usePlan } from '@/stores/plan';

/** The plan's state in a line, and what Plus brings. A build with no ads does not sell their removal. */
export function usePlanWords(): { state: string; promise: string } {
  const { t } = useTranslation();
  const { status, expiresAt, willRenew } = usePlan();
  const date = formatInstant(t, expiresAt ?? 0, 'date');
  const ending = willRenew ? 'renews' : 'ends';
  const state = status === 'active' && willRenew !== null ? ending : status;
  const first = t(status === 'active' ? 'plan.promise.kept' : 'plan.promise.offered');
  const second = adapters.ads ? t('plan.promise.noAds') : '';
  return {
    state: t(`plan.state.${state}`, { date }),
    promise: t('common.twoSentences', { first, second }),
  };
}
