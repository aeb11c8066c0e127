import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { FittedCoverFan, Text } from '../common';

const RESERVED_HEIGHT = 550;

export function SignInHero({ hasNotice }: { hasNotice: boolean }) {
  const { t } = useTranslation('signIn');
  const isNarrow = useIsNarrow();

  return (
    <View style={styles.hero}>
      <FittedCoverFan reservedHeight={RESERVED_HEIGHT} hasBanner={hasNotice} />
      <View style={styles.texts}>
        <Text
          role="heading"
          variant={isNarrow ? 'display' : 'hero'}
          align="center"
        >
          {t('headline')}
        </Text>
        <Text color="textSecondary" align="center">
          {t('tagline')}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { flexGrow: 1, justifyContent: 'center', gap: spacing.xl },
  texts: { gap: spacing.sm },
});
