import { useTranslation } from 'react-i18next';
import { useConfirmedAction } from '../../hooks/common/useConfirmedAction';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { setAiConsent } from '../../stores/sessionStore';
import { showSuccessToast } from '../../utils/toast';
import { ConfirmSheet } from '../common';

interface WithdrawConsentSheetProps extends SheetStateProps {
  provider: string;
}

export function WithdrawConsentSheet({
  provider,
  ...sheetProps
}: WithdrawConsentSheetProps) {
  const { t } = useTranslation('settings');
  const action = useConfirmedAction(sheetProps, async () => {
    await setAiConsent(false);
    sheetProps.onClose();
    showSuccessToast(t('aiConsent.withdrawn'));
  });
  return (
    <ConfirmSheet
      {...action}
      icon="sparkles-outline"
      tone="primary"
      title={t('aiConsent.question')}
      message={t('aiConsent.message', { provider })}
      confirmLabel={t('aiConsent.confirm')}
    />
  );
}
