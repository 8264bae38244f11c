import { verifyPurchaseCall, type Entitlement, type PurchaseClaim } from '@donata/domain';
import { callServer } from '@/firebase/callServer';

export function verifyPurchase(claim: PurchaseClaim): Promise<Entitlement> {
  return callServer(verifyPurchaseCall, claim);
}
