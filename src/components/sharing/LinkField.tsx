import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius, sizes, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { announceMessage } from '../../utils/announce';
import { writeToClipboard } from '../../utils/clipboard';
import { triggerHaptic } from '../../utils/haptics';
import { Button, Text } from '../common';

interface LinkFieldProps {
  url: string;
  isDisabled: boolean;
}

export function LinkField({ url, isDisabled }: LinkFieldProps) {
  const { t } = useTranslation('sharing');
  const styles = useStyles();
  const [isCopied, setIsCopied] = useState(false);

  async function copyUrl(): Promise<void> {
    if (await writeToClipboard(url)) {
      setIsCopied(true);
      triggerHaptic('success');
      announceMessage(t('link.copied'));
    }
  }

  return (
    <View style={styles.field}>
      <Text
        variant="bodySmall"
        color="textSecondary"
        numberOfLines={1}
        ellipsizeMode="middle"
        style={styles.url}
      >
        {url.replace(/^https?:\/\//, '')}
      </Text>
      <Button
        label={isCopied ? t('link.copied') : t('link.copy')}
        icon={isCopied ? 'checkmark' : undefined}
        variant="plain"
        size="small"
        isDisabled={isDisabled}
        onPress={copyUrl}
      />
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: sizes.button,
    paddingLeft: spacing.lg,
    paddingRight: spacing.xs,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.field,
  },
  url: { flex: 1 },
}));
