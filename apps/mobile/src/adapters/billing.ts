import type { Entitlement } from '@donata/domain';

export interface Product {
  id: string;
  period: 'month' | 'year';
  /** As the app store words it, tax included. */
  priceText: string;
  /** The same as a figure and an ISO 4217 code. Without it, no monthly price or saving is shown. */
  price?: { amount: number; currency: string };
}

export interface StoreEntitlement extends Entitlement {
  /** What the server verifies with the app store. Null if nothing was ever bought. */
  proof: string | null;
  /** Whether a payment has yet to clear. Leave it out if the app store does not say. */
  isPending?: boolean;
  /** Whether another period follows this one. Leave it out if the app store does not say. */
  willRenew?: boolean;
}

export type PurchaseResult =
  | ({ outcome: 'purchased' } & StoreEntitlement)
  | { outcome: 'cancelled' }
  /** Waiting for a payment or an approval. It turns up later in `getEntitlement`. */
  | { outcome: 'pending' };

/** An app store's subscriptions. Each method rejects when the app store fails. */
export interface BillingService {
  getProducts(): Promise<Product[]>;
  purchase(productId: string): Promise<PurchaseResult>;
  /** May ask the user to sign in to the app store. */
  restore(): Promise<StoreEntitlement>;
  /** What the app store already knows on this device. It never asks the user anything. */
  getEntitlement(): Promise<StoreEntitlement>;
  /** The app store's page for changing or cancelling the plan. */
  manageUrl: string;
}
