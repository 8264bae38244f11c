import type { Tier } from '@donata/domain';
import { create } from 'zustand';
import { createDeviceStore } from '../deviceStore';
import {
  planFactsSchema,
  planStatus,
  questionForServer,
  type PlanFacts,
  type PlanStatus,
} from './planStatus';

/** The answer to a tap on Subscribe or Restore, where the status alone does not give it. */
export type PlanNotice =
  'subscribed' | 'restored' | 'nothing_to_restore' | 'cancelled' | 'app_store_failed';

export interface Plan {
  status: PlanStatus;
  tier: Tier;
  productId: string | null;
  /** When the period that the server granted ends, or ended. */
  expiresAt: number | null;
  /** Whether another period follows. Null if the app store does not say. */
  willRenew: boolean | null;
  /** False for anyone who has paid or is paying, so that nobody pays twice. */
  canSubscribe: boolean;
  showsAds: boolean;
  busyWith: 'purchase' | 'restore' | null;
  /** It goes with the next tap, or as soon as the status changes. */
  notice: PlanNotice | null;
}

interface PlanActivity extends Pick<Plan, 'busyWith' | 'notice'> {
  hasAskedAppStore: boolean;
}

export const usePlanFacts = createDeviceStore({ name: 'plan', schema: planFactsSchema });

export const usePlanActivity = create<PlanActivity>(() => ({
  busyWith: null,
  notice: null,
  hasAskedAppStore: false,
}));

usePlanFacts.subscribe((facts, before) => {
  if (planStatus(facts) !== planStatus(before)) usePlanActivity.setState({ notice: null });
});

/** Takes in news, and moves the plan's time on. The time alone is saved only when it matters. */
export function recordPlanFacts(news: Partial<PlanFacts>): void {
  const before = usePlanFacts.getState();
  const facts = { ...before, now: Math.max(before.now, Date.now()), ...news };
  const meaning = (known: PlanFacts): string =>
    JSON.stringify([{ ...known, now: null }, planStatus(known), questionForServer(known)]);
  if (meaning(facts) !== meaning(before)) usePlanFacts.setState(facts);
}

function describePlan(facts: PlanFacts, { hasAskedAppStore, ...activity }: PlanActivity): Plan {
  const status = planStatus(facts);
  return {
    status,
    tier: status === 'active' ? 'daily' : 'weekly',
    productId: facts.entitlement.productId,
    expiresAt: facts.entitlement.expiresAt,
    willRenew: facts.purchase?.willRenew ?? null,
    canSubscribe: status === 'free' || status === 'expired',
    // Ads wait until the app store has been asked for a renewal, so that none flashes at launch.
    showsAds: hasAskedAppStore && status !== 'active' && status !== 'unverified',
    ...activity,
  };
}

export function usePlan(): Plan {
  return describePlan(usePlanFacts(), usePlanActivity());
}

export function currentPlan(): Plan {
  return describePlan(usePlanFacts.getState(), usePlanActivity.getState());
}

export function onPlanChange(listener: () => void): () => void {
  return usePlanFacts.subscribe(listener);
}
