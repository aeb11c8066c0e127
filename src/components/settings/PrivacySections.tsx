import { StyleSheet, View } from 'react-native';
import type { PrivacyStatement } from '../../api/privacy';
import { spacing } from '../../constants/theme';
import { LoadingView, Skeleton, Text } from '../common';

const SKELETON_TITLE_WIDTHS = ['44%', '58%', '50%'] as const;

export function PrivacySections({ sections }: PrivacyStatement) {
  return (
    <View style={styles.sections}>
      {sections.map(({ title, paragraphs }) => (
        <View key={title} style={styles.section}>
          <Text role="heading" variant="heading">
            {title}
          </Text>
          {paragraphs.map(paragraph => (
            <Text key={paragraph} selectable style={styles.paragraph}>
              {paragraph}
            </Text>
          ))}
        </View>
      ))}
    </View>
  );
}

export function PrivacySkeleton() {
  return (
    <LoadingView style={styles.sections}>
      {SKELETON_TITLE_WIDTHS.map(titleWidth => (
        <View key={titleWidth} style={styles.section}>
          <Skeleton width={titleWidth} height={20} />
          <Skeleton />
          <Skeleton />
          <Skeleton width="92%" />
          <Skeleton width="64%" />
        </View>
      ))}
    </LoadingView>
  );
}

const styles = StyleSheet.create({
  sections: { gap: spacing.xxl },
  section: { gap: spacing.md },
  paragraph: { lineHeight: 24 },
});
