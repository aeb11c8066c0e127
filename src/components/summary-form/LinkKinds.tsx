import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { useHasLargeText } from '../../hooks/common/useHasLargeText';
import { useIsNarrow } from '../../hooks/common/useIsNarrow';
import { IconTile, Text } from '../common';

const KINDS = [
  { kind: 'book', icon: 'book-outline', tone: 'warning' },
  { kind: 'article', icon: 'newspaper-outline', tone: 'primary' },
  { kind: 'encyclopedia', icon: 'globe-outline', tone: 'success' },
  { kind: 'shared_document', icon: 'people-outline', tone: 'danger' },
] as const;

/** What a link can point to, shown until there is a preview. */
export function LinkKinds() {
  const { t } = useTranslation('home');
  const hasLargeText = useHasLargeText();
  const isNarrow = useIsNarrow();
  return (
    <View style={styles.kinds}>
      {KINDS.map(({ kind, icon, tone }) => (
        <View
          key={kind}
          style={
            isNarrow
              ? [styles.gridCell, hasLargeText && styles.fullWidth]
              : styles.rowCell
          }
        >
          <IconTile icon={icon} tone={tone} />
          <Text variant="caption" color="textSecondary" style={styles.label}>
            {t(`link.kinds.${kind}`)}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  kinds: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    rowGap: spacing.sm,
    marginTop: spacing.xs,
  },
  rowCell: { flexGrow: 1, minWidth: '22%', alignItems: 'center', gap: 6 },
  gridCell: {
    width: '50%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
  },
  fullWidth: { width: '100%' },
  label: { flexShrink: 1 },
});
