import {
  DAY_MS,
  entitlementSchema,
  instantSchema,
  NO_ENTITLEMENT,
  planState,
} from '@donata/domain';
import { z } from 'zod';

/** Why the server gives no plan for a purchase that the app store calls paid. */
export const REFUSALS = ['rejected', 'too_many_installs', 'used_elsewhere'] as const;

export type PlanRefusal = (typeof REFUSALS)[number];

/** All that the device knows of the plan: the app store's answer, the server's, and the time. */
export const planFactsSchema = z.object({
  /** The newest purchase that the app store has named. */
  purchase: entitlementSchema
    .extend({ proof: z.string(), willRenew: z.boolean().optional() })
    .nullable()
    .catch(null),
  /** When the app store said that a payment has yet to clear. */
  pendingSince: instantSchema.nullable().catch(null),
  /** What the server granted. */
  entitlement: entitlementSchema.catch(NO_ENTITLEMENT),
  /** The server's last answer: to which proof, for whom, and when. */
  verified: z
    .object({
      proof: z.string(),
      uid: z.string(),
      at: instantSchema.catch(0),
      /** What `questionForServer` gave then. A different one needs a new answer. */
      question: z.string().catch(''),
      refusal: z.enum(REFUSALS).nullable().catch(null),
    })
    .nullable()
    .catch(null),
  /** The latest time seen, so that setting the clock back revives nothing. */
  now: instantSchema.catch(0),
});

export type PlanFacts = z.infer<typeof planFactsSchema>;

export type PlanStatus =
  | 'free'
  /** The app store is waiting for a payment or an approval. */
  | 'pending'
  /** Paid at the app store, and the server has not answered yet. */
  | 'unverified'
  | 'active'
  | 'expired'
  | PlanRefusal;

/** Apple drops an unanswered request to buy after a day, and tells the app nothing. */
const PENDING_MS = DAY_MS;

/**
 * What a verification would settle. It changes with the app store's answer, and when the granted
 * period ends, because Google Play keeps one proof across renewals.
 */
export function questionForServer({ purchase, entitlement, now }: PlanFacts): string {
  const granted = planState(entitlement, now);
  return [purchase?.active, purchase?.expiresAt, granted].join();
}

export function isNewsToServer(facts: PlanFacts): boolean {
  const { purchase, verified } = facts;
  if (!purchase) return false;
  return purchase.proof !== verified?.proof || verified.question !== questionForServer(facts);
}

export function planStatus(facts: PlanFacts): PlanStatus {
  const { purchase, pendingSince, entitlement, verified, now } = facts;
  const granted = verified ? planState(entitlement, now) : 'free';
  const isNews = isNewsToServer(facts);
  const isPaid = purchase?.active === true && now < (purchase.expiresAt ?? Infinity);

  // Only the server starts a plan, but the app store's answer is enough to end one.
  const hasEndedEarly = isNews && !isPaid;
  if (granted === 'active' && !hasEndedEarly) return 'active';

  if (isPaid && isNews) return 'unverified';
  if (isPaid && verified?.refusal) return verified.refusal;

  if (pendingSince !== null && now < pendingSince + PENDING_MS) return 'pending';
  return granted === 'free' && !purchase ? 'free' : 'expired';
}
