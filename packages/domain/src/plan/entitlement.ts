import { z } from 'zod';
import { defineCallable, instantSchema } from '../records';

export const ENTITLEMENTS = 'entitlements';

/** `entitlements/{uid}`. Only the server writes it, and the device keeps a copy. */
export const entitlementSchema = z.object({
  active: z.boolean(),
  productId: z.string().nullable(),
  expiresAt: instantSchema.nullable(),
});

export type Entitlement = z.infer<typeof entitlementSchema>;

export const NO_ENTITLEMENT: Entitlement = { active: false, productId: null, expiresAt: null };

export type PlanState = 'free' | 'active' | 'expired';

/** An active plan becomes expired when `expiresAt` passes, with no word from the server. */
export function planState({ active, expiresAt }: Entitlement, now: number): PlanState {
  if (expiresAt === null) return 'free';
  return active && now < expiresAt ? 'active' : 'expired';
}

export type Tier = 'daily' | 'weekly';

/** How many installs one purchase serves at a time. */
export const INSTALLS_PER_PURCHASE = 3;

const purchaseClaimSchema = z.strictObject({
  proof: z.string().min(1).max(60_000),
  /** Be refused as `used_elsewhere` rather than take another install's place. */
  onlyIfRoom: z.boolean().optional(),
});

export type PurchaseClaim = z.infer<typeof purchaseClaimSchema>;

/** Its answer's `active` goes by the server's clock, whatever the device's says. */
export const verifyPurchaseCall = defineCallable({
  name: 'verifyPurchase',
  request: purchaseClaimSchema,
  response: entitlementSchema,
  refusals: [
    'purchases_unavailable',
    'invalid_proof',
    'used_elsewhere',
    'too_many_installs',
    'account_deleted',
  ],
});
