import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { sizes, spacing } from '../../constants/theme';
import { usePaywall } from '../../hooks/usePaywall';
import { useScreenInsets } from '../../hooks/useScreenInsets';
import { formatNumber } from '../../i18n/format';
import { useSessionStore } from '../../stores/sessionStore';
import { CoverFan, Screen, Text } from '../common';
import { BenefitList } from './BenefitList';
import { PaywallActions } from './PaywallActions';

/** Below this safe-area height, the illustration would push the benefits under the buttons. */
const MIN_ILLUSTRATED_HEIGHT = 640;
const MIN_LARGE_ILLUSTRATION_HEIGHT = 740;
/** With larger text, a pinned banner and two buttons would fill a small phone. */
const MAX_PINNED_FONT_SCALE = 1.3;

export function PaywallOffer({ onClose }: { onClose(): void }) {
  const { t } = useTranslation('paywall');
  const paywall = usePaywall(onClose);
  const freeCount = useSessionStore(state => state.user?.freeRemaining ?? 0);
  const capabilities = useSessionStore(state => state.capabilities);
  const { height: windowHeight, fontScale } = useWindowDimensions();
  const insets = useScreenInsets();
  const height = windowHeight - insets.top - insets.bottom;
  const isPinned = fontScale <= MAX_PINNED_FONT_SCALE;
  const actions = <PaywallActions paywall={paywall} onClose={onClose} />;

  return (
    <Screen
      onClose={onClose}
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
      footer={isPinned && actions}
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
      {!isPinned && actions}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, paddingBottom: spacing.sm },
  heading: { gap: spacing.sm },
});
