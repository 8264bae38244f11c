import {
  ENTITLEMENTS,
  entitlementSchema,
  planState,
  verifyPurchaseCall,
  type Entitlement,
} from '@donata/domain';
import { Timestamp } from 'firebase-admin/firestore';
import type { CallableFunction } from 'firebase-functions/https';
import { z } from 'zod';
import { readRestriction } from '../limits/restrictions';
import { refusal, serve, type Caller } from '../runtime/callable';
import { purchaseRef, purchaseSchema, withReceipt } from './purchases';
import type { Receipt, ReceiptVerifier } from './receiptVerifier';

/** An entitlement as stored, with the purchase that it came from. */
const grantSchema = entitlementSchema.extend({ purchaseKey: z.string() });

function paidUntil({ active, expiresAt }: Entitlement): number {
  return active ? (expiresAt ?? 0) : 0;
}

/** Records a receipt and brings every install of its purchase up to date. */
export function applyReceipt(
  caller: Caller,
  receipt: Receipt,
  { onlyIfRoom = false } = {},
): Promise<Entitlement> {
  const { db, uid, now } = caller;
  const reference = purchaseRef(db, receipt.purchaseId);
  const purchaseKey = reference.id;

  return db.runTransaction(async (transaction) => {
    // A ban stops posting only, so a banned install keeps what it pays for.
    if ((await readRestriction(caller, transaction)) === 'account_deleted') {
      throw refusal(verifyPurchaseCall, 'account_deleted');
    }
    const known = purchaseSchema.safeParse((await transaction.get(reference)).data()).data;
    const purchase = withReceipt(known, receipt, { uid, now, onlyIfRoom });
    if (typeof purchase === 'string') throw refusal(verifyPurchaseCall, purchase);

    const { active, productId, expiresAt } = purchase;
    const uids = new Set([uid, ...(known?.installs ?? [])]);
    const grants = await transaction.getAll(
      ...[...uids].map((id) => db.collection(ENTITLEMENTS).doc(id)),
    );

    let answer: Entitlement = { active, productId, expiresAt };
    transaction.set(reference, purchase);
    for (const grant of grants) {
      const held = grantSchema.safeParse(grant.data()).data;
      const fromAnotherPurchase = held?.purchaseKey === purchaseKey ? undefined : held;
      if (!purchase.installs.includes(grant.id)) {
        if (!fromAnotherPurchase) transaction.delete(grant.ref);
      } else if (!fromAnotherPurchase || paidUntil(fromAnotherPurchase) < paidUntil(purchase)) {
        transaction.set(grant.ref, {
          active,
          productId,
          expiresAt: Timestamp.fromMillis(expiresAt),
          purchaseKey,
        });
      } else if (grant.id === uid) {
        answer = entitlementSchema.parse(fromAnotherPurchase);
      }
    }
    return { ...answer, active: planState(answer, now) === 'active' };
  });
}

export function serveVerifyPurchase(
  verifier: ReceiptVerifier | null,
): CallableFunction<unknown, Promise<Entitlement>> {
  return serve(verifyPurchaseCall, async (caller, { proof, onlyIfRoom }) => {
    if (!verifier) throw refusal(verifyPurchaseCall, 'purchases_unavailable');
    const receipt = await verifier.verify(proof);
    if (!receipt) throw refusal(verifyPurchaseCall, 'invalid_proof');
    return applyReceipt(caller, receipt, { onlyIfRoom });
  });
}
