import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Screen } from '../components/common';
import { PaywallOffer } from '../components/paywall/PaywallOffer';
import { sizes } from '../constants/theme';
import type { RootScreenProps } from '../navigation/routes';
import { useSessionStore } from '../stores/sessionStore';

export function PaywallScreen({ navigation }: RootScreenProps<'Paywall'>) {
  const { t } = useTranslation('paywall');
  const isUnlocked = useSessionStore(state => state.user?.lifetime ?? false);
  const [wasUnlockedAtOpen] = useState(isUnlocked);
  // The store can answer after the user has left this screen.
  const closePaywall = () => navigation.isFocused() && navigation.goBack();

  // The unlock can also come from outside this screen, such as a parent's approval.
  useEffect(() => {
    if (isUnlocked && !wasUnlockedAtOpen && navigation.isFocused()) {
      navigation.goBack();
    }
  }, [isUnlocked, wasUnlockedAtOpen, navigation]);

  if (!wasUnlockedAtOpen) {
    return <PaywallOffer onClose={closePaywall} />;
  }
  return (
    <Screen
      onClose={closePaywall}
      maxWidth={sizes.formMaxWidth}
      footer={<Button label={t('continue')} onPress={closePaywall} />}
    >
      <EmptyState
        icon="infinite-outline"
        tone="success"
        title={t('owned.title')}
        message={t('owned.message')}
      />
    </Screen>
  );
}
