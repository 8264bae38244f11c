import { entitlementSchema, NO_ENTITLEMENT, planState, type PlanState } from '@donata/domain';
import { z } from 'zod';
import { create } from 'zustand';
import { createDeviceStore } from './deviceStore';

export type PlanOutcome =
  | 'subscribed'
  | 'restored'
  | 'nothing_to_restore'
  | 'cancelled'
  | 'pending'
  | 'store_failed'
  /** Paid for, but the server has not heard of it yet. Every later check tries again. */
  | 'unverified'
  | 'rejected'
  | 'too_many_installs';

/** The device's copy of what the server granted. It decides only the ads and the tier asked for. */
export const usePlan = createDeviceStore({
  name: 'plan',
  schema: z.object({
    entitlement: entitlementSchema.catch(NO_ENTITLEMENT),
    verified: z.object({ proof: z.string(), uid: z.string() }).nullable().catch(null),
  }),
});

export interface PlanActivity {
  busyWith: 'purchase' | 'restore' | null;
  outcome: PlanOutcome | null;
  /** When the last finished check for a renewal began. */
  checkedAt: number | null;
}

export const usePlanActivity = create<PlanActivity>(() => ({
  busyWith: null,
  outcome: null,
  checkedAt: null,
}));

export function currentPlan(): PlanState {
  return planState(usePlan.getState().entitlement, Date.now());
}
