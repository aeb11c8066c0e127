import { useTranslation } from 'react-i18next';
import type { Summary } from '../../api/types';
import { sizes } from '../../constants/theme';
import { describeJobError, type JobErrorText } from '../../utils/jobErrorText';
import { openWebUrl } from '../../utils/webUrl';
import { Button, EmptyState, IconButton, Screen } from '../common';
import { NotChargedBadge } from './NotChargedBadge';
import { RecoveryActions } from './RecoveryActions';

interface UnfinishedSummaryProps {
  summary: Summary;
  onBack?(): void;
  onDelete(): void;
}

/** A job that failed or was cancelled, and left nothing to read. */
export function UnfinishedSummary({
  summary,
  onBack,
  onDelete,
}: UnfinishedSummaryProps) {
  const { t } = useTranslation('summary');
  const { sourceUrl } = summary;
  const isCancelled = summary.status === 'cancelled';
  const explanation: JobErrorText = isCancelled
    ? {
        icon: 'stop-circle-outline',
        title: t('cancelled.title'),
        message: t('cancelled.message'),
      }
    : describeJobError(summary.errorCode, summary.errorReason);

  return (
    <Screen
      caption={summary.title}
      onBack={onBack}
      maxWidth={sizes.formMaxWidth}
      actions={
        <IconButton
          icon="trash-outline"
          size={22}
          label={t('toolbar.delete')}
          onPress={onDelete}
        />
      }
      footer={<RecoveryActions summary={summary} />}
    >
      <EmptyState {...explanation} tone={isCancelled ? 'neutral' : 'warning'}>
        <NotChargedBadge />
        {!!sourceUrl && (
          <Button
            label={t('menu.openSource')}
            icon="open-outline"
            variant="plain"
            size="small"
            onPress={() => openWebUrl(sourceUrl)}
          />
        )}
      </EmptyState>
    </Screen>
  );
}
