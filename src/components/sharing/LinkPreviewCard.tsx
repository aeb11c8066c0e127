import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { fixedColors, radius, spacing } from '../../constants/theme';
import { getCoverColor } from '../../utils/coverColor';
import { Logo, Text } from '../common';

const LONG_TITLE_LENGTH = 36;

interface LinkPreviewCardProps {
  summaryId: string;
  title: string;
  author: string | null;
}

/** Resembles the image that other apps show for the link, and needs no network. */
export function LinkPreviewCard({
  summaryId,
  title,
  author,
}: LinkPreviewCardProps) {
  const { t } = useTranslation();
  return (
    <View style={[styles.card, { backgroundColor: getCoverColor(summaryId) }]}>
      <View style={styles.texts}>
        <Text
          variant={title.length > LONG_TITLE_LENGTH ? 'title' : 'display'}
          numberOfLines={3}
          style={[styles.text, styles.title]}
        >
          {title}
        </Text>
        {!!author && (
          <Text variant="bodySmall" numberOfLines={1} style={styles.text}>
            {author}
          </Text>
        )}
      </View>
      <View style={styles.brand}>
        <Logo size={22} />
        <Text variant="heading" style={[styles.text, styles.brandName]}>
          {t('appName')}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    justifyContent: 'space-between',
    gap: spacing.lg,
    minHeight: 150,
    padding: 20,
    borderRadius: radius.card,
  },
  texts: { gap: 2 },
  text: { color: fixedColors.white },
  // `numberOfLines` clips at the line box, and Literata's descenders extend below it.
  title: { paddingBottom: 3 },
  brand: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  brandName: { fontSize: 15 },
});
