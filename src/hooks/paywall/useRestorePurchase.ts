import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { restoreLifetime } from '../../stores/purchaseActions';
import { showErrorToast, showSuccessToast } from '../../utils/toast';

/** The explanation of a problem has two sentences. */
const PROBLEM_TOAST_DURATION_MS = 7000;

/** Reports every outcome in a toast. */
export function useRestorePurchase() {
  const { t } = useTranslation('paywall');
  const [isRestoring, setIsRestoring] = useState(false);

  async function restorePurchase(): Promise<void> {
    setIsRestoring(true);
    const outcome = await restoreLifetime();
    setIsRestoring(false);
    if (outcome.type === 'success') {
      showSuccessToast(t(`outcomes.${outcome.name}`));
    } else if (outcome.type === 'problem') {
      showErrorToast(t(`outcomes.${outcome.name}`), {
        durationMs: PROBLEM_TOAST_DURATION_MS,
      });
    }
  }

  return { restorePurchase, isRestoring };
}
