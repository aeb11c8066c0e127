import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { useIsNarrow } from '../../hooks/useIsNarrow';
import { CoverFan, Text } from '../common';

const MAX_FAN_WIDTH = 270;
const MIN_FAN_WIDTH = 120;
const FAN_ASPECT_RATIO = 1.8;
/** The height of the rest of the screen, and what a notice adds to it. */
const RESERVED_HEIGHT = 530;
const NOTICE_HEIGHT = 80;

export function SignInHero({ hasNotice }: { hasNotice: boolean }) {
  const { t } = useTranslation('signIn');
  const isNarrow = useIsNarrow();
  const freeHeight =
    useWindowDimensions().height -
    RESERVED_HEIGHT -
    (hasNotice ? NOTICE_HEIGHT : 0);
  const fanWidth = Math.min(MAX_FAN_WIDTH, freeHeight * FAN_ASPECT_RATIO);
  return (
    <View style={styles.hero}>
      {fanWidth >= MIN_FAN_WIDTH && (
        <View style={styles.fan}>
          <CoverFan width={fanWidth} />
        </View>
      )}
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
  );
}

const styles = StyleSheet.create({
  hero: { flexGrow: 1, justifyContent: 'center', gap: spacing.sm },
  fan: { marginBottom: spacing.lg },
});
