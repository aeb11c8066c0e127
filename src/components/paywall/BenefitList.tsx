import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { Card, IconTile, Text } from '../common';

const BENEFITS = [
  { name: 'unlimited', icon: 'infinite-outline' },
  { name: 'devices', icon: 'phone-portrait-outline' },
  { name: 'noSubscription', icon: 'heart-outline' },
] as const;

export function BenefitList() {
  const { t } = useTranslation('paywall');
  return (
    <Card style={styles.card}>
      {BENEFITS.map(({ name, icon }) => (
        <View key={name} style={styles.row}>
          <IconTile icon={icon} />
          <View style={styles.texts}>
            <Text variant="label">{t(`benefits.${name}.title`)}</Text>
            <Text variant="bodySmall" color="textSecondary">
              {t(`benefits.${name}.description`)}
            </Text>
          </View>
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.lg },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  texts: { flex: 1 },
});
