import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { User } from '../../api/types';
import { spacing } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { useRestorePurchase } from '../../hooks/paywall/useRestorePurchase';
import { Button, Card, Logo, Text } from '../common';

export function AccountCard({ user }: { user: User }) {
  const { t } = useTranslation('settings');
  const navigation = useNavigation();
  const isOnline = useIsOnline();
  const hasLargeText = useHasLargeText();
  const isNarrow = useIsNarrow();
  const { restorePurchase, isRestoring } = useRestorePurchase();
  const isRestoreInline = user.lifetime && !isNarrow;

  const restoreButton = (
    <Button
      label={
        user.lifetime && isNarrow
          ? t('purchase.restoreLabel')
          : t('purchase.restore')
      }
      aria-label={t('purchase.restoreLabel')}
      variant={isRestoreInline ? 'plain' : 'tinted'}
      size="small"
      isDisabled={!isOnline}
      isLoading={isRestoring}
      onPress={restorePurchase}
      style={isRestoreInline ? styles.inlineAction : styles.action}
    />
  );

  return (
    <Card style={styles.card}>
      <View style={styles.identity}>
        {!hasLargeText && <Logo size={44} />}
        <View style={styles.texts}>
          <Text variant={isNarrow ? 'labelSmall' : 'label'}>{user.email}</Text>
          <View style={styles.status}>
            <Text variant="caption" color="textSecondary" style={styles.texts}>
              {user.lifetime
                ? t('purchase.lifetime')
                : t('purchase.freeRemaining', { count: user.freeRemaining })}
            </Text>
            {isRestoreInline && restoreButton}
          </View>
        </View>
      </View>
      {!isRestoreInline && (
        <View style={styles.actions}>
          {!user.lifetime && (
            <Button
              label={t('purchase.unlock')}
              size="small"
              isDisabled={!isOnline}
              onPress={() => navigation.navigate('Paywall')}
              style={styles.action}
            />
          )}
          {restoreButton}
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.md },
  identity: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  texts: { flex: 1 },
  status: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  // The touch target extends beyond the line of text.
  inlineAction: { margin: -spacing.md },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  action: { flexGrow: 1, maxWidth: '100%' },
});
