import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { getErrorMessage } from '../../api/errorMessage';
import { sizes, spacing } from '../../constants/theme';
import { useJobAnnouncements } from '../../hooks/summary/useJobAnnouncements';
import { useSummary } from '../../hooks/summary/useSummary';
import { deleteSummaryWithUndo } from '../../stores/deleteSummaryWithUndo';
import {
  EmptyState,
  LoadErrorState,
  LoadingView,
  Screen,
  Skeleton,
} from '../common';
import { ProseSkeleton } from './ProseSkeleton';
import { SummaryReader } from './SummaryReader';
import { UnfinishedSummary } from './UnfinishedSummary';

export interface SummaryViewProps {
  summaryId: string;
  /** Omit it in a detail pane, which has no back button. */
  onBack?(): void;
  /** Called once the summary has been deleted. */
  onClose(): void;
}

/** A summary in every state: loading, in progress, finished, failed or deleted. */
export function SummaryView({ summaryId, onBack, onClose }: SummaryViewProps) {
  const { t } = useTranslation(['summary', 'common']);
  const view = useSummary(summaryId);
  useJobAnnouncements(view);

  if (view.state === 'loading') {
    return (
      <Screen
        onBack={onBack}
        background="surface"
        contentStyle={!onBack && styles.belowHeader}
      >
        <LoadingSkeleton />
      </Screen>
    );
  }
  if (view.state === 'error') {
    return (
      <Screen onBack={onBack}>
        <LoadErrorState
          title={t('loadFailed')}
          message={getErrorMessage(view.error)}
          onRetry={view.retry}
        />
      </Screen>
    );
  }
  if (view.state === 'deleted') {
    return (
      <Screen onBack={onBack}>
        <EmptyState
          icon="trash-outline"
          tone="neutral"
          title={t('deleted.title')}
          message={t('deleted.message')}
          action={{ label: t('common:actions.close'), onPress: onClose }}
        />
      </Screen>
    );
  }

  function deleteSummary(): void {
    onClose();
    deleteSummaryWithUndo(summaryId);
  }

  const { summary, live, connection } = view;
  const hasFinishedChapter = summary.chapters.some(
    chapter => chapter.status === 'done',
  );
  // The keys discard the scroll position and the playback of the previous summary in a detail pane.
  if (!live && summary.status !== 'done' && !hasFinishedChapter) {
    return (
      <UnfinishedSummary
        key={summaryId}
        summary={summary}
        onBack={onBack}
        onDelete={deleteSummary}
      />
    );
  }
  return (
    <SummaryReader
      key={summaryId}
      storedSummary={summary}
      live={live}
      isReconnecting={connection === 'reconnecting'}
      onBack={onBack}
      onDelete={deleteSummary}
    />
  );
}

function LoadingSkeleton() {
  return (
    <LoadingView style={styles.skeleton}>
      <View style={styles.skeletonHeader}>
        <Skeleton width={60} height={80} />
        <View style={styles.skeletonTitles}>
          <Skeleton width="70%" height={22} />
          <Skeleton width="40%" />
        </View>
      </View>
      <ProseSkeleton />
    </LoadingView>
  );
}

const styles = StyleSheet.create({
  // A detail pane has no header until the summary has loaded.
  belowHeader: { marginTop: sizes.button },
  skeleton: { gap: spacing.xl, paddingHorizontal: spacing.sm },
  skeletonHeader: { flexDirection: 'row', gap: spacing.lg },
  skeletonTitles: { flex: 1, justifyContent: 'center', gap: spacing.md },
});
