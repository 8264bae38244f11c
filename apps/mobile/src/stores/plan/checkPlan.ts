import { HOUR_MS, NO_ENTITLEMENT, type Entitlement } from '@donata/domain';
import { adapters } from 'donata-adapters';
import type { StoreEntitlement } from '@/adapters/billing';
import { signIn } from '@/services/account';
import { verifyPurchase } from '@/services/entitlements';
import { withDeadline } from '@/utils/deadline';
import { asFailure } from '@/utils/failure';
import { createSerialQueue } from '@/utils/serialQueue';
import { watchForReset } from '../deviceStore';
import { usePreferences } from '../preferences';
import {
  isNewsToServer,
  questionForServer,
  REFUSALS,
  type PlanFacts,
  type PlanRefusal,
} from './planStatus';
import { currentPlan, recordPlanFacts, usePlanActivity, usePlanFacts } from './planStore';

export const APP_STORE_DEADLINE_MS = 10_000;

/** How often a running plan is verified again, to notice a refund and keep this device on it. */
const REVERIFY_AFTER_MS = 12 * HOUR_MS;

/** The server's answers are taken in order, so that an older one never replaces a newer one. */
const enqueue = createSerialQueue();

/** An app store that names no purchase may only be signed out, so the last one is kept. */
export function recordAppStoreAnswer({ proof, isPending, ...purchase }: StoreEntitlement): void {
  const known = usePlanFacts.getState();
  const news: Partial<PlanFacts> = proof === null ? {} : { purchase: { ...purchase, proof } };
  const hasCleared = purchase.active && proof !== known.purchase?.proof;
  if (isPending) news.pendingSince = Math.max(known.now, Date.now());
  else if (isPending === false || hasCleared) news.pendingSince = null;
  recordPlanFacts(news);
}

interface Answer {
  uid: string;
  entitlement: Entitlement;
  refusal: PlanRefusal | null;
}

/** Rejects when the server gave no answer about the proof. */
async function askServer(proof: string, onlyIfRoom: boolean): Promise<Answer> {
  const uid = await signIn();
  try {
    return { uid, entitlement: await verifyPurchase({ proof, onlyIfRoom }), refusal: null };
  } catch (error) {
    const { reason } = asFailure(error);
    if (reason === null) throw error;
    const { entitlement, verified } = usePlanFacts.getState();
    const refusal = REFUSALS.find((known) => known === reason) ?? 'rejected';
    // A proof that cannot be read takes away nothing that this identity was granted before.
    const keepsGrant = refusal === 'rejected' && verified?.uid === uid;
    return { uid, entitlement: keepsGrant ? entitlement : NO_ENTITLEMENT, refusal };
  }
}

interface Verification {
  /** Only the user's own tap may take another device's place. */
  onlyIfRoom: boolean;
  /** Asked when its turn comes, since the one before it may have settled the matter. */
  isNeeded?: () => Promise<boolean>;
}

/** Has the server verify the purchase. With no answer nothing changes, and a later check retries. */
export function verifyPlan({ onlyIfRoom, isNeeded }: Verification): Promise<void> {
  const wasReset = watchForReset();
  return enqueue(async () => {
    if (isNeeded && !(await isNeeded())) return;
    const { purchase, verified } = usePlanFacts.getState();
    const proof = purchase?.proof ?? verified?.proof;
    if (proof === undefined) return;
    const answer = await askServer(proof, onlyIfRoom).catch(() => null);
    if (!answer || wasReset()) return;

    const { uid, entitlement, refusal } = answer;
    const known = usePlanFacts.getState();
    // The server says that the plan runs, so a later time seen here came from a clock set ahead.
    const isConfirmed = entitlement.active && !refusal;
    const now = isConfirmed ? Date.now() : Math.max(known.now, Date.now());
    const question = questionForServer({ ...known, purchase, entitlement, now });
    recordPlanFacts({
      entitlement,
      now,
      verified: { proof, uid, at: Date.now(), question, refusal },
    });
  });
}

async function isVerificationDue(): Promise<boolean> {
  const facts = usePlanFacts.getState();
  if (isNewsToServer(facts)) return true;
  if (!facts.verified || currentPlan().status !== 'active') return false;
  const { at, uid } = facts.verified;
  // Either way round, so that a clock which was set back is checked against the server's.
  return (
    Math.abs(Date.now() - at) >= REVERIFY_AFTER_MS || uid !== (await signIn().catch(() => uid))
  );
}

/** Null if the app store does not answer, or if a purchase or a reset overtook its answer. */
async function askAppStore(): Promise<StoreEntitlement | null> {
  if (!adapters.billing) return null;
  const before = usePlanFacts.getState();
  const asked = withDeadline(adapters.billing.getEntitlement(), APP_STORE_DEADLINE_MS);
  const fromAppStore = await asked.catch(() => null);
  const { purchase, pendingSince } = usePlanFacts.getState();
  return purchase === before.purchase && pendingSince === before.pendingSince ? fromAppStore : null;
}

/**
 * Picks up a renewal, an expiry, a cleared payment or a cut-off purchase. What the server has
 * turned down is sent again only with `retryRefused`.
 */
export async function checkPlan({ retryRefused = false } = {}): Promise<void> {
  // A device that was just cleared gets no new account until its user starts again.
  if (!usePreferences.getState().isOnboarded) return;
  const wasReset = watchForReset();
  const fromAppStore = await askAppStore();
  if (wasReset()) return;
  if (fromAppStore) recordAppStoreAnswer(fromAppStore);
  else recordPlanFacts({});
  usePlanActivity.setState({ hasAskedAppStore: true });

  const isRefused = (): boolean =>
    fromAppStore?.active === true && currentPlan().status !== 'active';
  await verifyPlan({
    onlyIfRoom: true,
    isNeeded: async () => (retryRefused && isRefused()) || isVerificationDue(),
  });
}
