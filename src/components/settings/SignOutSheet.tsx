import { useTranslation } from 'react-i18next';
import { useConfirmedAction } from '../../hooks/common/useConfirmedAction';
import { useIsOnline } from '../../hooks/common/useIsOnline';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { signOut } from '../../stores/sessionActions';
import { useSummaryStore } from '../../stores/summaryStore';
import { Banner, ConfirmSheet } from '../common';

export function SignOutSheet(sheetProps: SheetStateProps) {
  const { t } = useTranslation('settings');
  const isOnline = useIsOnline();
  const pendingCount = useSummaryStore(
    state => state.pendingDeletionIds.length,
  );
  const action = useConfirmedAction(sheetProps, () =>
    signOut({ canDiscardDeletions: isWarningShown }),
  );
  const isWarningShown: boolean =
    pendingCount > 0 && (!isOnline || action.error !== null);

  return (
    <ConfirmSheet
      {...action}
      icon="log-out-outline"
      tone={isWarningShown ? 'danger' : 'primary'}
      title={t('signOut.question')}
      message={t('signOut.message')}
      error={isWarningShown ? null : action.error}
      confirmLabel={
        isWarningShown ? t('signOut.confirmAnyway') : t('signOut.title')
      }
      cancelLabel={t('signOut.cancel')}
    >
      {isWarningShown && (
        <Banner
          message={t('signOut.pendingDeletions', { count: pendingCount })}
        />
      )}
    </ConfirmSheet>
  );
}
