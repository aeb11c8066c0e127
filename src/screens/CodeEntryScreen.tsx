import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { Banner, IconTile, Screen, Text } from '../components/common';
import { CodeField } from '../components/sign-in/CodeField';
import { CodeStatus } from '../components/sign-in/CodeStatus';
import { MIN_REGULAR_HEIGHT, sizes, spacing } from '../constants/theme';
import { useCodeEntry } from '../hooks/sign-in/useCodeEntry';
import { useIsNarrow } from '../hooks/common/useIsNarrow';
import type { RootScreenProps } from '../navigation/routes';

export function CodeEntryScreen({
  navigation,
  route,
}: RootScreenProps<'CodeEntry'>) {
  const { t } = useTranslation(['signIn', 'common']);
  const { email } = route.params;
  const isShort = useWindowDimensions().height < MIN_REGULAR_HEIGHT;
  const isNarrow = useIsNarrow();
  const entry = useCodeEntry(email);

  return (
    <Screen
      onBack={navigation.goBack}
      maxWidth={sizes.formMaxWidth}
      contentStyle={styles.content}
    >
      {/* On a small phone, the field and its error need this space above the keyboard. */}
      {!isNarrow && !isShort && (
        <IconTile icon="mail-unread-outline" size="large" style={styles.tile} />
      )}
      <Text role="heading" variant="display">
        {t('code.title')}
      </Text>
      <Text color="textSecondary" style={styles.instructions}>
        {t('code.sentTo')} <Text variant="bodyMedium">{email}</Text>.{' '}
        {t('code.validity')}
      </Text>
      <CodeField
        label={t('code.label')}
        code={entry.code}
        isInvalid={entry.isCodeRejected}
        onChangeText={entry.changeCode}
      />
      {entry.errorMessage !== null && (
        <Banner
          tone="danger"
          message={entry.errorMessage}
          action={
            entry.retry
              ? { label: t('common:actions.retry'), onPress: entry.retry }
              : undefined
          }
        />
      )}
      <CodeStatus entry={entry} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {
    gap: spacing.md,
    paddingHorizontal: 20,
    paddingTop: spacing.lg,
  },
  tile: { marginBottom: spacing.sm },
  instructions: { marginBottom: spacing.md },
});
