import { DAY_MS, NO_ENTITLEMENT } from '@donata/domain';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import type { BillingService, StoreEntitlement } from '@/adapters/billing';
import { i18n } from '@/i18n';
import { writeProof, type SandboxReceipt } from '../sandbox/proof';

export const PURCHASE_ENDINGS = ['succeed', 'cancel', 'fail', 'pending'] as const;

const PRODUCTS = [
  { id: 'plus.monthly', period: 'month', days: 30, yen: 300 },
  { id: 'plus.yearly', period: 'year', days: 365, yen: 3000 },
] as const;

interface AppStoreAccount {
  nextEnding: (typeof PURCHASE_ENDINGS)[number];
  receipt: SandboxReceipt | null;
  pendingProductId: string | null;
  isRenewalCancelled: boolean;
  /** False after a reinstall, until the purchase is restored. */
  isKnownOnDevice: boolean;
}

/** The user's account at the app store. Like a real one, it outlasts the app's own data. */
export const useAppStoreAccount = create<AppStoreAccount>()(
  persist(
    (): AppStoreAccount => ({
      nextEnding: 'succeed',
      receipt: null,
      pendingProductId: null,
      isRenewalCancelled: false,
      isKnownOnDevice: true,
    }),
    {
      name: 'sandbox-store',
      version: 1,
      storage: createJSONStorage(() => AsyncStorage),
    },
  ),
);

function periodOf(productId: string): number {
  const product = PRODUCTS.find(({ id }) => id === productId);
  if (!product) throw new Error(`The sandbox sells no ${productId}.`);
  return product.days * DAY_MS;
}

function issue(receipt: Omit<SandboxReceipt, 'issuedAt'>): void {
  const issuedAt = Math.max(Date.now(), (useAppStoreAccount.getState().receipt?.issuedAt ?? 0) + 1);
  useAppStoreAccount.setState({
    receipt: { ...receipt, issuedAt },
    pendingProductId: null,
    isRenewalCancelled: false,
    isKnownOnDevice: true,
  });
}

function sell(productId: string): void {
  issue({
    purchaseId: randomUUID(),
    productId,
    active: true,
    expiresAt: Date.now() + periodOf(productId),
  });
}

export function clearPendingPayment(): void {
  const { pendingProductId } = useAppStoreAccount.getState();
  if (pendingProductId) sell(pendingProductId);
}

export function renew(): void {
  const { receipt } = useAppStoreAccount.getState();
  if (receipt) {
    issue({
      ...receipt,
      expiresAt: Math.max(receipt.expiresAt, Date.now()) + periodOf(receipt.productId),
    });
  }
}

export function expire(): void {
  const { receipt } = useAppStoreAccount.getState();
  if (receipt) issue({ ...receipt, expiresAt: Date.now() });
}

function entitlement(): StoreEntitlement {
  const { receipt, isKnownOnDevice, isRenewalCancelled, pendingProductId } =
    useAppStoreAccount.getState();
  const isPending = pendingProductId !== null;
  if (!receipt || !isKnownOnDevice) return { ...NO_ENTITLEMENT, proof: null, isPending };
  const { productId, expiresAt } = receipt;
  const active = Date.now() < expiresAt;
  return {
    active,
    productId,
    expiresAt,
    proof: writeProof(receipt),
    isPending,
    willRenew: active && !isRenewalCancelled,
  };
}

export const sandboxBilling: BillingService = {
  manageUrl: 'https://example.com/sandbox/subscriptions',

  getProducts: () =>
    Promise.resolve(
      PRODUCTS.map(({ id, period, yen }) => ({
        id,
        period,
        priceText: i18n.t('plan.yen', { count: yen }),
        price: { amount: yen, currency: 'JPY' },
      })),
    ),

  getEntitlement: () => Promise.resolve(entitlement()),

  purchase(productId) {
    switch (useAppStoreAccount.getState().nextEnding) {
      case 'succeed':
        sell(productId);
        return Promise.resolve({ outcome: 'purchased', ...entitlement() });
      case 'cancel':
        return Promise.resolve({ outcome: 'cancelled' });
      case 'fail':
        return Promise.reject(new Error('The sandbox was set to fail.'));
      case 'pending':
        useAppStoreAccount.setState({ pendingProductId: productId });
        return Promise.resolve({ outcome: 'pending' });
    }
  },

  restore() {
    useAppStoreAccount.setState({ isKnownOnDevice: true });
    return Promise.resolve(entitlement());
  },
};
