import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import { cancelSummary } from '../../stores/summaryActions';
import { showFailureToast } from '../../utils/failureToast';
import { Banner, Button, OfflineBanner } from '../common';

interface ProgressFooterProps {
  summaryId: string;
  isReconnecting: boolean;
}

/** The connection state is shown here, where it does not move the text being read. */
export function ProgressFooter({
  summaryId,
  isReconnecting,
}: ProgressFooterProps) {
  const { t } = useTranslation(['summary', 'common']);
  const isOnline = useIsOnline();
  const [isCancelling, setIsCancelling] = useState(false);

  async function cancelJob(): Promise<void> {
    setIsCancelling(true);
    await cancelSummary(summaryId).catch(showFailureToast);
    setIsCancelling(false);
  }

  return (
    <>
      {!isOnline && <OfflineBanner message={t('progress.offline')} />}
      {isOnline && isReconnecting && (
        <Banner icon="sync-outline" message={t('progress.reconnecting')} />
      )}
      <Button
        label={t('common:actions.cancel')}
        variant="secondary"
        isLoading={isCancelling}
        isDisabled={!isOnline}
        onPress={cancelJob}
      />
    </>
  );
}
