/** What an app store says of one subscription. Times are epoch milliseconds. */
export interface Receipt {
  /** The same for every renewal, such as Apple's original transaction id. */
  purchaseId: string;
  productId: string;
  /** False once the app store has refunded or revoked it. */
  active: boolean;
  expiresAt: number;
  /** When the app store said so. It orders two receipts for one purchase. */
  issuedAt: number;
}

export interface ReceiptVerifier {
  /** Null if the proof is not genuine. It rejects only when the app store cannot be asked. */
  verify(proof: string): Promise<Receipt | null>;
}
