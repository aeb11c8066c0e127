import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage } from '../../api/errorMessage';
import type { SheetStateProps } from '../../hooks/useSheet';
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
  const [isSaving, setIsSaving] = useState(false);
  const [error, setError] = useState<string | null>(null);

  async function grantConsent(): Promise<void> {
    setIsSaving(true);
    setError(null);
    try {
      await setAiConsent(true);
      onGranted();
    } catch (cause) {
      setError(getErrorMessage(cause));
    } finally {
      setIsSaving(false);
    }
  }

  return (
    <ConfirmSheet
      {...sheetProps}
      icon="shield-checkmark-outline"
      tone="primary"
      title={t('consent.title', { provider })}
      message={t('consent.message', { provider })}
      confirmLabel={t('consent.confirm')}
      cancelLabel={t('consent.cancel')}
      isLoading={isSaving}
      error={error}
      onConfirm={grantConsent}
      onClosed={() => {
        setError(null);
        sheetProps.onClosed?.();
      }}
    />
  );
}
