import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Note } from '@/components/ui';
import { usePlan } from '@/stores/plan';

const KINDS = {
  subscribed: 'done',
  restored: 'done',
  nothing_to_restore: 'status',
  cancelled: 'status',
  app_store_failed: 'error',
  pending: 'status',
  unverified: 'status',
  used_elsewhere: 'status',
  rejected: 'error',
  too_many_installs: 'error',
} as const;

/** What stands between a payment and its plan, and the answer to the last tap. */
export function PlanNote(): ReactNode {
  const { t } = useTranslation();
  const { status, notice } = usePlan();
  const isSettled = status === 'free' || status === 'active' || status === 'expired';
  return (
    <>
      {!isSettled && <Note kind={KINDS[status]} text={t(`plan.outcome.${status}`)} />}
      {notice && <Note kind={KINDS[notice]} text={t(`plan.outcome.${notice}`)} />}
    </>
  );
}
