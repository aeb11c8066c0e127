import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Summary } from '../../api/types';
import { spacing } from '../../constants/theme';
import { describeJobError } from '../../utils/jobErrorText';
import { Card, IconTile, Text } from '../common';
import { NotChargedBadge } from './NotChargedBadge';

/** Explains a failure above the chapters that were finished before it. */
export function FailureNotice({ summary }: { summary: Summary }) {
  const { t } = useTranslation('summary');
  const { title, icon } = describeJobError(
    summary.errorCode,
    summary.errorReason,
  );
  return (
    <Card style={styles.card}>
      <View style={styles.row}>
        <IconTile icon={icon} tone="warning" />
        <View style={styles.texts}>
          <Text role="heading" variant="label">
            {title}
          </Text>
          <Text variant="bodySmall" color="textSecondary">
            {t('chapters.kept')}
          </Text>
        </View>
      </View>
      <NotChargedBadge />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { alignItems: 'flex-start', gap: spacing.md },
  row: { flexDirection: 'row', alignSelf: 'stretch', gap: spacing.md },
  texts: { flex: 1, gap: 2 },
});
