import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { SourcePreview } from '../../api/types';
import { spacing } from '../../constants/theme';
import { formatDuration } from '../../i18n/format';
import { Badge, Skeleton, Text, Thumbnail } from '../common';
import {
  SOURCE_IMAGE_HEIGHT,
  SOURCE_IMAGE_WIDTH,
  SourceRow,
} from './SourceRow';

export function LinkPreview({ preview }: { preview: SourcePreview }) {
  const { t } = useTranslation('home');
  const title = preview.title ?? preview.siteName ?? preview.url;
  const readingTime = t('link.readingTime', {
    duration: formatDuration(preview.readingMinutes * 60),
  });
  return (
    <SourceRow
      accessible
      aria-live="polite"
      image={
        <Thumbnail
          id={preview.url}
          title={title}
          sourceKind={preview.sourceKind}
          width={SOURCE_IMAGE_WIDTH}
        />
      }
    >
      <Text variant="heading" numberOfLines={2}>
        {title}
      </Text>
      {!!preview.author && (
        <Text variant="caption" color="textSecondary" numberOfLines={1}>
          {preview.author}
        </Text>
      )}
      <Text variant="caption" color="textSecondary" numberOfLines={2}>
        {[preview.siteName, readingTime].filter(Boolean).join(' · ')}
      </Text>
      <View style={styles.badges}>
        <Badge label={t('link.ready')} tone="success" icon="checkmark" />
        {preview.chapterCount > 1 && (
          <Badge label={t('link.chapters', { count: preview.chapterCount })} />
        )}
      </View>
    </SourceRow>
  );
}

export function LinkPreviewSkeleton() {
  const { t } = useTranslation('home');
  return (
    <SourceRow
      accessible
      role="progressbar"
      aria-label={t('link.loading')}
      image={
        <Skeleton width={SOURCE_IMAGE_WIDTH} height={SOURCE_IMAGE_HEIGHT} />
      }
    >
      <View style={styles.skeletonLines}>
        <Skeleton width="70%" height={18} />
        <Skeleton width="45%" />
        <Skeleton width="85%" />
        <Skeleton width={72} height={20} borderRadius={10} />
      </View>
    </SourceRow>
  );
}

const styles = StyleSheet.create({
  badges: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 6,
    marginTop: spacing.xs,
  },
  skeletonLines: { gap: 10 },
});
