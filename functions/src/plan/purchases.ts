import { createHash } from 'node:crypto';
import { DAY_MS, INSTALLS_PER_PURCHASE } from '@donata/domain';
import type { DocumentReference, Firestore } from 'firebase-admin/firestore';
import { z } from 'zod';
import type { Receipt } from './receiptVerifier';

export const PURCHASES = 'purchases';

/** `purchases/{key}`: the newest that is known of one subscription, and who uses it. */
export const purchaseSchema = z.object({
  productId: z.string(),
  active: z.boolean(),
  expiresAt: z.number(),
  issuedAt: z.number(),
  /** The uids that it serves: the first to join, then the others from the longest unheard. */
  installs: z.array(z.string()),
  /** When the first of them last showed its receipt. */
  firstHeardAt: z.number().optional(),
  /** When installs joined it in the past day. */
  joinedAt: z.array(z.number()),
});

export type Purchase = z.infer<typeof purchaseSchema>;

/** Without this, any number of installs could take turns on one purchase's few places. */
const JOINS_PER_DAY = 10;

/** An app store's ids may hold any character, so the document is named by a hash. */
export function purchaseRef(db: Firestore, purchaseId: string): DocumentReference {
  return db.collection(PURCHASES).doc(createHash('sha256').update(purchaseId).digest('hex'));
}

/** An install with a plan shows its receipt daily, so one that is silent this long is gone. */
const GONE_AFTER_MS = 45 * DAY_MS;

/**
 * Each reinstall is a new install, so one device can push out every other. The first install, which
 * is the one that paid, therefore keeps its place for as long as it is in use.
 */
function installsWith(uid: string, installs: string[], isFirstInUse: boolean): string[] {
  const first = isFirstInUse || installs[0] === uid ? installs.slice(0, 1) : [];
  if (first.includes(uid)) return installs;
  const others = [...installs.slice(first.length).filter((other) => other !== uid), uid];
  return [...first, ...others.slice(first.length - INSTALLS_PER_PURCHASE)];
}

export interface Claimant {
  uid: string;
  now: number;
  onlyIfRoom: boolean;
}

/** The purchase after an install has shown a receipt for it, or why that install may not join. */
export function withReceipt(
  known: Purchase | undefined,
  receipt: Receipt,
  { uid, now, onlyIfRoom }: Claimant,
): Purchase | 'used_elsewhere' | 'too_many_installs' {
  const { productId, active, expiresAt, issuedAt } =
    known && known.issuedAt >= receipt.issuedAt ? known : receipt;
  const before = known?.installs ?? [];
  const joinedAt = (known?.joinedAt ?? []).filter((time) => time > now - DAY_MS);
  if (!before.includes(uid)) {
    if (onlyIfRoom && before.length >= INSTALLS_PER_PURCHASE) return 'used_elsewhere';
    if (joinedAt.length >= JOINS_PER_DAY) return 'too_many_installs';
    joinedAt.push(now);
  }

  const heardAt = known?.firstHeardAt ?? now;
  const installs = installsWith(uid, before, now - heardAt < GONE_AFTER_MS);
  const firstHeardAt = installs[0] === uid ? now : heardAt;
  return { productId, active, expiresAt, issuedAt, installs, firstHeardAt, joinedAt };
}
