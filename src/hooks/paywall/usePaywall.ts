import { useCallback, useEffect, useState } from 'react';
import { i18n } from '../../i18n';
import {
  purchaseLifetime,
  redeemTransaction,
  restoreLifetime,
  syncWithStore,
  type PurchaseOutcome,
} from '../../stores/purchaseActions';
import { useSessionStore } from '../../stores/sessionStore';
import { showSuccessToast } from '../../utils/toast';
import { useIsOnline } from '../common/useIsOnline';

type Activity = 'loading' | 'purchasing' | 'restoring';
type Problem = Extract<PurchaseOutcome, { type: 'problem' }>;

export type PaywallState = ReturnType<typeof usePaywall>;

/** Calls `onCancel` when the user dismisses the store's payment sheet. */
export function usePaywall(onCancel: () => void) {
  const isOnline = useIsOnline();
  const userId = useSessionStore(state => state.user?.id);
  const [price, setPrice] = useState<string | null>(null);
  const [activity, setActivity] = useState<Activity | null>(
    isOnline ? 'loading' : null,
  );
  const [problem, setProblem] = useState<Problem | null>(null);

  const trackOutcome = useCallback(
    async (newActivity: Activity, request: Promise<PurchaseOutcome | null>) => {
      setActivity(newActivity);
      const outcome = await request;
      setActivity(null);
      setProblem(outcome?.type === 'problem' ? outcome : null);
      if (outcome?.type === 'success') {
        showSuccessToast(i18n.t(`paywall:outcomes.${outcome.name}`));
      }
      return outcome;
    },
    [],
  );

  const loadPrice = useCallback(() => {
    const request = syncWithStore().then(result => {
      setPrice(result.price);
      return result.outcome;
    });
    void trackOutcome('loading', request);
  }, [trackOutcome]);

  const hasPrice = price !== null;
  useEffect(() => {
    if (isOnline && !hasPrice) {
      loadPrice();
    }
  }, [isOnline, hasPrice, loadPrice]);

  const unconfirmedTransaction =
    problem?.name === 'unconfirmed' ? problem.transaction : undefined;

  /** Sends a purchase that is already paid again, and otherwise opens the payment sheet. */
  function unlockLifetime(): void {
    if (unconfirmedTransaction) {
      void trackOutcome(
        'purchasing',
        redeemTransaction(unconfirmedTransaction),
      );
    } else if (userId) {
      void trackOutcome('purchasing', purchaseLifetime(userId)).then(
        outcome => outcome?.type === 'cancelled' && onCancel(),
      );
    }
  }

  return {
    isOnline,
    price,
    activity,
    problem: problem?.name ?? null,
    loadPrice,
    unlockLifetime,
    restorePurchase: () => void trackOutcome('restoring', restoreLifetime()),
  };
}
