import { serveVerifyPurchase } from './verifyPurchase';

/** Pass the app store's `ReceiptVerifier` here. With none, every purchase is refused. */
export const verifyPurchase = serveVerifyPurchase(null);
