import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Stage, Summary } from '../../api/types';
import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, Spinner, Text } from '../common';

const STAGE_ORDER: Stage[] = [
  'queued',
  'fetching',
  'extracting',
  'recognizing',
  'detecting_chapters',
  'summarizing',
];

const READING_STAGES: Record<Summary['sourceType'], Stage[]> = {
  text: ['queued'],
  url: ['fetching', 'extracting'],
  file: ['extracting'],
  cover: ['recognizing'],
};

function listStages({ sourceType, mode }: Summary): Stage[] {
  const readingStages = READING_STAGES[sourceType];
  return mode === 'chapters'
    ? [...readingStages, 'detecting_chapters', 'summarizing']
    : [...readingStages, 'summarizing'];
}

interface StageListProps {
  summary: Summary;
  stage: Stage;
}

export function StageList({ summary, stage }: StageListProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const stages = listStages(summary);
  // The server can report a stage that is not listed, such as `queued` for a link.
  const currentIndex = stages.findIndex(
    listedStage =>
      STAGE_ORDER.indexOf(listedStage) >= STAGE_ORDER.indexOf(stage),
  );

  return (
    <View role="list" style={styles.list}>
      {stages.map((listedStage, index) => {
        const isDone = index < currentIndex;
        const isCurrent = index === currentIndex;
        const label = t(`stages.${listedStage}`);
        return (
          <View
            key={listedStage}
            accessible
            role="listitem"
            aria-label={isDone ? t('progress.stageDone', { label }) : label}
            aria-busy={isCurrent}
            style={styles.row}
          >
            {isCurrent ? (
              <Spinner isDecorative />
            ) : (
              <Icon
                name={isDone ? 'checkmark-circle' : 'ellipse-outline'}
                color={isDone ? 'success' : 'textSecondary'}
              />
            )}
            <Text
              variant={isCurrent ? 'label' : 'body'}
              color={isDone || isCurrent ? 'text' : 'textSecondary'}
              style={styles.label}
            >
              {label}
            </Text>
          </View>
        );
      })}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  list: {
    gap: spacing.lg,
    padding: 18,
    borderRadius: radius.card,
    backgroundColor: colors.background,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  label: { flex: 1 },
}));
