import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { announceMessage } from '../../utils/announce';
import { IconButton, Text } from '../common';

export function NoVoiceHelp({ onClose }: { onClose(): void }) {
  const { t } = useTranslation(['player', 'common']);
  const title = t('noVoice.title');

  useEffect(() => announceMessage(title), [title]);

  return (
    <View style={styles.container}>
      <View style={styles.texts}>
        <Text variant="labelSmall">{title}</Text>
        <Text variant="caption" color="textSecondary">
          {Platform.OS === 'ios' ? t('noVoice.ios') : t('noVoice.android')}
        </Text>
      </View>
      <IconButton
        icon="close"
        label={t('common:actions.close')}
        size={20}
        onPress={onClose}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  container: { flexDirection: 'row', alignItems: 'flex-start' },
  texts: { flex: 1, gap: 2, padding: spacing.sm },
});
