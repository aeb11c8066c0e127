import { useTranslation } from 'react-i18next';
import { useConfirmedAction } from '../../hooks/common/useConfirmedAction';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { setAiConsent, useSessionStore } from '../../stores/sessionStore';
import { ConfirmSheet } from '../common';

interface ConsentSheetProps extends SheetStateProps {
  /** Called once the server has recorded the consent. */
  onGranted(): void;
}

export function ConsentSheet({ onGranted, ...sheetProps }: ConsentSheetProps) {
  const { t } = useTranslation('home');
  const provider = useSessionStore(
    state => state.capabilities?.providerName ?? '',
  );
  const actionProps = useConfirmedAction(sheetProps, async () => {
    await setAiConsent(true);
    onGranted();
  });

  return (
    <ConfirmSheet
      {...actionProps}
      icon="shield-checkmark-outline"
      tone="primary"
      title={t('consent.title', { provider })}
      message={t('consent.message', { provider })}
      confirmLabel={t('consent.confirm')}
      cancelLabel={t('consent.cancel')}
    />
  );
}
