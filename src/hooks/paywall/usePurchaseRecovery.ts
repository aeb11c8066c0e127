import { useEffect } from 'react';
import { i18n } from '../../i18n';
import { getServices } from '../../services/registry';
import { subscribeToResume, useNetworkStore } from '../../stores/networkStore';
import {
  redeemTransaction,
  syncWithStore,
  type PurchaseOutcome,
} from '../../stores/purchaseActions';
import { useSessionStore } from '../../stores/sessionStore';
import { showSuccessToast } from '../../utils/toast';

/** A problem is not shown: the transaction stays unfinished, and the Paywall explains it. */
async function announceUnlock(
  request: Promise<PurchaseOutcome | null>,
): Promise<void> {
  const wasUnlocked = useSessionStore.getState().user?.lifetime;
  const outcome = await request;
  if (outcome?.type === 'success' && !wasUnlocked) {
    showSuccessToast(i18n.t('paywall:outcomes.unlocked'));
  }
}

function redeemUnfinishedTransactions(): void {
  if (useNetworkStore.getState().isOnline) {
    void announceUnlock(syncWithStore().then(({ outcome }) => outcome));
  }
}

/** Grants the purchases that were interrupted or approved later. Mount once while signed in. */
export function usePurchaseRecovery(): void {
  useEffect(() => {
    const unsubscribeFromBilling = getServices().billing.subscribe(
      transaction => void announceUnlock(redeemTransaction(transaction)),
    );
    const unsubscribeFromResume = subscribeToResume(
      redeemUnfinishedTransactions,
    );
    redeemUnfinishedTransactions();
    return () => {
      unsubscribeFromBilling();
      unsubscribeFromResume();
    };
  }, []);
}
