import { NO_ENTITLEMENT } from '@donata/domain';
import type { BillingService, StoreEntitlement } from '@/adapters/billing';
import { watchForReset } from '../deviceStore';
import { recordAppStoreAnswer, verifyPlan } from './checkPlan';
import { currentPlan, usePlanActivity, type PlanNotice } from './planStore';

const NOTICES = {
  purchase: { granted: 'subscribed', notGranted: 'app_store_failed' },
  restore: { granted: 'restored', notGranted: 'nothing_to_restore' },
} as const;

type Action = keyof typeof NOTICES;

/** Gives the app store's answer, or null if the user backed out. */
type AppStoreVisit = () => Promise<StoreEntitlement | null>;

async function claimPlan(action: Action, visit: AppStoreVisit): Promise<PlanNotice | null> {
  const wasReset = watchForReset();
  const fromAppStore = await visit();
  if (wasReset()) return null;
  if (!fromAppStore) return 'cancelled';
  recordAppStoreAnswer(fromAppStore);
  await verifyPlan({ onlyIfRoom: !fromAppStore.active });

  const { status, canSubscribe } = currentPlan();
  if (status === 'active') return NOTICES[action].granted;
  return canSubscribe && !wasReset() ? NOTICES[action].notGranted : null;
}

async function runAction(action: Action, visit: AppStoreVisit): Promise<void> {
  if (currentPlan().busyWith) return;
  usePlanActivity.setState({ busyWith: action, notice: null });
  const notice = await claimPlan(action, visit).catch(() => 'app_store_failed' as const);
  usePlanActivity.setState({ busyWith: null, notice });
}

export function subscribe(billing: BillingService, productId: string): Promise<void> {
  return runAction('purchase', async () => {
    const result = await billing.purchase(productId);
    if (result.outcome === 'cancelled') return null;
    if (result.outcome === 'pending') return { ...NO_ENTITLEMENT, proof: null, isPending: true };
    const { outcome, ...fromAppStore } = result;
    return fromAppStore;
  });
}

export function restorePlan(billing: BillingService): Promise<void> {
  return runAction('restore', () => billing.restore());
}
