import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { requestCode } from '../api/auth';
import { getErrorMessage } from '../api/errorMessage';
import { ApiError, hasErrorCode, reportUnexpectedError } from '../api/errors';
import { usePreferencesStore } from '../stores/preferencesStore';
import { triggerHaptic } from '../utils/haptics';
import { isPlausibleEmail } from '../utils/signInInput';

interface CodeRequest {
  isSending: boolean;
  errorMessage: string | null;
  clearError(): void;
  /** Resolves to whether the code was sent. */
  sendCode(email: string): Promise<boolean>;
}

export function useCodeRequest(): CodeRequest {
  const { t } = useTranslation('signIn');
  const uiLanguage = usePreferencesStore(state => state.uiLanguage);
  const [isSending, setIsSending] = useState(false);
  const [error, setError] = useState<unknown>(null);

  async function sendCode(email: string): Promise<boolean> {
    if (isSending) {
      return false;
    }
    if (!isPlausibleEmail(email)) {
      setError(new ApiError('validation_failed'));
      return false;
    }
    setError(null);
    setIsSending(true);
    try {
      await requestCode({ email, uiLanguage });
      return true;
    } catch (requestError) {
      reportUnexpectedError(requestError);
      triggerHaptic('error');
      setError(requestError);
      return false;
    } finally {
      setIsSending(false);
    }
  }

  function describeError(): string {
    return hasErrorCode(error, 'validation_failed')
      ? t('email.invalid')
      : getErrorMessage(error);
  }

  return {
    isSending,
    errorMessage: error === null ? null : describeError(),
    clearError: () => setError(null),
    sendCode,
  };
}
