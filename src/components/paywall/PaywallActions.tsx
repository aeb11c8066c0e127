import { useTranslation } from 'react-i18next';
import type { Tone } from '../../constants/theme';
import type { PaywallState } from '../../hooks/paywall/usePaywall';
import type { PurchaseProblem } from '../../stores/purchaseActions';
import { Banner, Button, OfflineBanner, type IconName } from '../common';

const BANNERS: Record<PurchaseProblem, { tone: Tone; icon: IconName }> = {
  pending: { tone: 'warning', icon: 'hourglass-outline' },
  refused: { tone: 'danger', icon: 'card-outline' },
  storeUnavailable: { tone: 'warning', icon: 'storefront-outline' },
  alreadyLinked: { tone: 'warning', icon: 'person-circle-outline' },
  refunded: { tone: 'warning', icon: 'return-down-back-outline' },
  invalid: { tone: 'danger', icon: 'alert-circle-outline' },
  unconfirmed: { tone: 'warning', icon: 'shield-checkmark-outline' },
  nothingToRestore: { tone: 'warning', icon: 'search-outline' },
};

interface PaywallActionsProps {
  paywall: PaywallState;
  onClose(): void;
}

export function PaywallActions({ paywall, onClose }: PaywallActionsProps) {
  const { t } = useTranslation(['paywall', 'common']);
  const { isOnline, price, activity, problem } = paywall;

  function getPrimaryAction(): { label: string; onPress(): void } {
    if (problem === 'pending') {
      return { label: t('continue'), onPress: onClose };
    }
    if (problem === 'unconfirmed') {
      return { label: t('finishUnlocking'), onPress: paywall.unlockLifetime };
    }
    if (price !== null) {
      const label = t('unlockFor', { price });
      return { label, onPress: paywall.unlockLifetime };
    }
    const label = problem ? t('common:actions.retry') : t('unlock');
    return { label, onPress: paywall.loadPrice };
  }

  // Someone who has paid needs to know that the purchase is safe, also offline.
  const isProblemShown = problem && (isOnline || problem === 'unconfirmed');
  const isDisabled = !isOnline || activity !== null;
  return (
    <>
      {isProblemShown ? (
        <Banner {...BANNERS[problem]} message={t(`outcomes.${problem}`)} />
      ) : (
        !isOnline && <OfflineBanner message={t('offline')} />
      )}
      <Button
        {...getPrimaryAction()}
        isLoading={activity === 'loading' || activity === 'purchasing'}
        isDisabled={isDisabled}
      />
      <Button
        label={t('restore')}
        variant="plain"
        isLoading={activity === 'restoring'}
        isDisabled={isDisabled}
        onPress={paywall.restorePurchase}
      />
    </>
  );
}
