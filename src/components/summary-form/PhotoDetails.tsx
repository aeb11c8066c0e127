import { useTranslation } from 'react-i18next';
import { Image } from 'react-native';
import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import type { LocalFile } from '../../services/types';
import { Badge, Text } from '../common';
import { SourceRow } from './SourceRow';

export function PhotoDetails({ photo }: { photo: LocalFile }) {
  const { t } = useTranslation(['home', 'common']);
  const styles = useStyles();
  return (
    <SourceRow
      accessible
      image={
        <Image aria-hidden source={{ uri: photo.uri }} style={styles.photo} />
      }
    >
      <Text variant="heading">{t('cover.photo')}</Text>
      <Text variant="caption" color="textSecondary">
        {t('cover.knowledge')}
      </Text>
      <Badge
        label={t('common:options.mode.bookscan.label')}
        tone="primary"
        icon="scan-outline"
        style={styles.badge}
      />
    </SourceRow>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  photo: {
    width: 84,
    height: 120,
    borderRadius: radius.tile,
    backgroundColor: colors.surfaceMuted,
  },
  badge: { alignSelf: 'flex-start', marginTop: spacing.sm },
}));
