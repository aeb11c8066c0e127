import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Logo, Text } from '../components/common';
import { spacing } from '../constants/theme';
import { createThemedStyles } from '../hooks/common/useTheme';

const LOGO_SIZE = 96;

export function SplashScreen() {
  const styles = useStyles();
  const { t } = useTranslation();
  return (
    <View style={styles.screen}>
      <Logo size={LOGO_SIZE} />
      <Text variant="display" align="center" style={styles.name}>
        {t('appName')}
      </Text>
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  screen: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.background,
  },
  // Out of the flow, so that the logo stays where the native splash draws it.
  name: {
    position: 'absolute',
    top: '50%',
    width: '100%',
    marginTop: LOGO_SIZE / 2 + spacing.lg,
  },
}));
