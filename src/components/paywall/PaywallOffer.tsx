import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import { useCanPinActions } from '../../hooks/common/useCanPinActions';
import { usePaywall } from '../../hooks/paywall/usePaywall';
import { formatNumber } from '../../i18n/format';
import { useSessionStore } from '../../stores/sessionStore';
import { FittedCoverFan, Screen, Text } from '../common';
import { BenefitList } from './BenefitList';
import { PaywallActions } from './PaywallActions';

const RESERVED_HEIGHT = 590;

export function PaywallOffer({ onClose }: { onClose(): void }) {
  const { t } = useTranslation('paywall');
  const paywall = usePaywall(onClose);
  const freeCount = useSessionStore(state => state.user?.freeRemaining ?? 0);
  const capabilities = useSessionStore(state => state.capabilities);

  const isPinned = useCanPinActions();
  const actions = <PaywallActions paywall={paywall} onClose={onClose} />;

  return (
    <Screen
      onClose={onClose}
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
      footer={isPinned && actions}
    >
      <FittedCoverFan
        reservedHeight={RESERVED_HEIGHT}
        hasBanner={paywall.problem !== null || !paywall.isOnline}
      />
      <View style={styles.heading}>
        <Text role="heading" variant="hero" align="center">
          {t('title')}
        </Text>
        <Text color="textSecondary" align="center">
          {freeCount > 0 ? t('freeLeft', { count: freeCount }) : t('freeUsed')}
        </Text>
      </View>
      <BenefitList />
      {capabilities && (
        <Text variant="caption" color="textSecondary" align="center">
          {t('fairUse', {
            maxJobsPerHour: formatNumber(capabilities.maxJobsPerHour),
            maxRunningJobs: formatNumber(capabilities.maxRunningJobs),
          })}
        </Text>
      )}
      {!isPinned && actions}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, paddingBottom: spacing.sm },
  heading: { gap: spacing.sm },
});
