import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { radius, sizes, spacing } from '../../constants/theme';
import { Card, IconButton, ProgressBar, Text } from '../common';

interface UploadProgressProps {
  /** From 0 to 1. */
  progress: number;
  onCancel(): void;
}

export function UploadProgress({ progress, onCancel }: UploadProgressProps) {
  const { t } = useTranslation('home');
  return (
    <Card style={styles.card}>
      <View style={styles.status}>
        <View style={styles.labels}>
          <Text variant="captionStrong">{t('upload.label')}</Text>
          <Text variant="caption" color="textSecondary">
            {t('upload.percent', { percent: Math.round(progress * 100) })}
          </Text>
        </View>
        <ProgressBar progress={progress} label={t('upload.label')} />
      </View>
      <IconButton
        icon="close-circle"
        color="textSecondary"
        label={t('upload.cancel')}
        onPress={onCancel}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    minHeight: sizes.button,
    paddingVertical: 0,
    paddingRight: spacing.xs,
    borderRadius: radius.button,
  },
  status: { flex: 1, gap: spacing.xs, paddingVertical: spacing.sm },
  labels: { flexDirection: 'row', justifyContent: 'space-between' },
});
