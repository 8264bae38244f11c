import type { ReactNode } from 'react';
import { ActionButton, Caption, ChoiceChips, InfoRow, Panel, SideBySide } from '@/components/ui';
import { refreshAppState } from '@/lifecycle/refreshAppState';
import { forgetIdentity } from '@/services/account';
import { clearDevice } from '@/stores/clearDevice';
import {
  clearPendingPayment,
  expire,
  PURCHASE_ENDINGS,
  renew,
  useAppStoreAccount,
} from '../sandboxBilling';
import { useWords } from '../words';

/** Something happens at the app store, and then the app comes forward. */
function atTheAppStore(event: () => void): () => void {
  return () => {
    event();
    void refreshAppState('return');
  };
}

function reinstall(): void {
  useAppStoreAccount.setState({ isKnownOnDevice: false });
  void forgetIdentity().then(clearDevice);
}

export function BillingPanel(): ReactNode {
  const words = useWords().billing;
  const { nextEnding, receipt, pendingProductId } = useAppStoreAccount();
  return (
    <Panel role="group" aria-label={words.title}>
      <InfoRow icon="store-outline" title={words.title} caption={words.caption} />
      <Caption>{words.nextPurchase}</Caption>
      <ChoiceChips
        label={words.nextPurchase}
        options={PURCHASE_ENDINGS.map((value) => ({ value, label: words.endings[value] }))}
        value={nextEnding}
        onChange={(value) => useAppStoreAccount.setState({ nextEnding: value })}
      />
      {pendingProductId !== null && (
        <ActionButton
          look="tinted"
          label={words.clearPayment}
          onPress={atTheAppStore(clearPendingPayment)}
        />
      )}
      <SideBySide>
        <ActionButton
          look="tinted"
          label={words.renew}
          disabled={!receipt}
          onPress={atTheAppStore(renew)}
        />
        <ActionButton
          look="tinted"
          label={words.expire}
          disabled={!receipt}
          onPress={atTheAppStore(expire)}
        />
      </SideBySide>
      <ActionButton
        look="tinted"
        label={words.cancelRenewal}
        disabled={!receipt}
        onPress={atTheAppStore(() => useAppStoreAccount.setState({ isRenewalCancelled: true }))}
      />
      <ActionButton look="tinted" label={words.reinstall} onPress={reinstall} />
    </Panel>
  );
}
