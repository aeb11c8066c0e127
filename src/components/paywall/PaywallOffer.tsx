import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import { usePaywall } from '../../hooks/usePaywall';
import { formatNumber } from '../../i18n/format';
import { useSessionStore } from '../../stores/sessionStore';
import { CoverFan, Screen, Text } from '../common';
import { BenefitList } from './BenefitList';
import { PaywallActions } from './PaywallActions';

/** Below this window height, the illustration would push the benefits under the buttons. */
const MIN_ILLUSTRATED_HEIGHT = 640;
const MIN_LARGE_ILLUSTRATION_HEIGHT = 780;

export function PaywallOffer({ onClose }: { onClose(): void }) {
  const { t } = useTranslation('paywall');
  const paywall = usePaywall();
  const freeCount = useSessionStore(state => state.user?.freeRemaining ?? 0);
  const capabilities = useSessionStore(state => state.capabilities);
  const { height } = useWindowDimensions();

  return (
    <Screen
      onClose={onClose}
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
      footer={<PaywallActions paywall={paywall} />}
    >
      {height >= MIN_ILLUSTRATED_HEIGHT && (
        <CoverFan width={height >= MIN_LARGE_ILLUSTRATION_HEIGHT ? 270 : 130} />
      )}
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
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, paddingBottom: spacing.sm },
  heading: { gap: spacing.sm },
});
