import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Text, Touchable } from '../common';

export function PrivacyLink({ onPress }: { onPress(): void }) {
  const { t } = useTranslation('signIn');
  return (
    <Touchable role="link" onPress={onPress} style={styles.link}>
      <Text variant="caption" color="textSecondary" align="center">
        {t('privacyPromise')}{' '}
        <Text variant="captionStrong" color="primary">
          {t('privacyLink')}
        </Text>
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({ link: { justifyContent: 'center' } });
