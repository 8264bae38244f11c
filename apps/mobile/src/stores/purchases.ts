import { adapters } from 'donata-adapters';
import type { BillingService, StoreEntitlement } from '@/adapters/billing';
import { signIn } from '@/services/account';
import { readEntitlement, verifyPurchase } from '@/services/entitlements';
import { withDeadline } from '@/utils/deadline';
import { asFailure } from '@/utils/failure';
import { createSerialQueue } from '@/utils/serialQueue';
import { currentPlan, usePlan, usePlanActivity, type PlanActivity, type PlanOutcome } from './plan';
import { usePreferences } from './preferences';

export const STORE_DEADLINE_MS = 10_000;

/** The server's answers are taken in order, so that an older one never replaces a newer one. */
const enqueue = createSerialQueue();

/** Has the server verify a proof. Gives null, or what went wrong. */
async function verify(proof: string): Promise<PlanOutcome | null> {
  try {
    const entitlement = await verifyPurchase(proof);
    usePlan.setState({ entitlement, verified: { proof, uid: await signIn() } });
    return null;
  } catch (error) {
    const { reason } = asFailure(error);
    if (reason === null) return 'unverified';
    return reason === 'too_many_installs' ? reason : 'rejected';
  }
}

async function isNewsToServer({ proof, active }: StoreEntitlement): Promise<boolean> {
  const { verified } = usePlan.getState();
  if (proof !== verified?.proof) return true;
  // Google Play keeps one proof across renewals.
  if (active && currentPlan() === 'expired') return true;
  return verified.uid !== (await signIn().catch(() => verified.uid));
}

/** What the server last answered, so that a refusal is not asked for again every minute. */
let lastAnswered: string | null = null;

async function passOn(known: StoreEntitlement): Promise<void> {
  const question = [known.proof, usePlan.getState().entitlement.expiresAt].join();
  if (known.proof === null || question === lastAnswered || !(await isNewsToServer(known))) return;
  const problem = await verify(known.proof);
  if (problem !== 'unverified') lastAnswered = question;
  usePlanActivity.setState({ outcome: known.active ? problem : null });
}

/** Picks up what is new at the store: a renewal, a cleared payment or a cut-off purchase. */
export function checkStore(): Promise<void> {
  return enqueue(async () => {
    // A device that was just cleared gets no new account until its user starts again.
    if (!usePreferences.getState().isOnboarded) return;
    const checkedAt = Date.now();
    const asked = adapters.billing?.getEntitlement();
    const known = asked && (await withDeadline(asked, STORE_DEADLINE_MS).catch(() => null));
    if (known) await passOn(known);
    usePlanActivity.setState({ checkedAt });
  });
}

/** Also asks the server, which may have given this install's place to a newer one. */
export async function refreshPlan(): Promise<void> {
  lastAnswered = null;
  await checkStore();
  await enqueue(async () => {
    const entitlement =
      currentPlan() === 'active' ? await readEntitlement().catch(() => null) : null;
    if (entitlement) usePlan.setState({ entitlement });
  });
}

async function transact(
  busyWith: PlanActivity['busyWith'],
  work: () => Promise<PlanOutcome>,
): Promise<void> {
  if (usePlanActivity.getState().busyWith) return;
  usePlanActivity.setState({ busyWith, outcome: null });
  const outcome = await work().catch(() => 'store_failed' as const);
  usePlanActivity.setState({ busyWith: null, outcome });
}

async function claim(
  proof: string | null,
  granted: PlanOutcome,
  notGranted: PlanOutcome,
): Promise<PlanOutcome> {
  if (proof === null) return notGranted;
  const problem = await enqueue(() => verify(proof));
  return problem ?? (currentPlan() === 'active' ? granted : notGranted);
}

export function subscribe(billing: BillingService, productId: string): Promise<void> {
  return transact('purchase', async () => {
    const result = await billing.purchase(productId);
    return result.outcome === 'purchased'
      ? claim(result.proof, 'subscribed', 'rejected')
      : result.outcome;
  });
}

export function restorePlan(billing: BillingService): Promise<void> {
  return transact('restore', async () => {
    const { active, proof } = await billing.restore();
    return claim(active ? proof : null, 'restored', 'nothing_to_restore');
  });
}
