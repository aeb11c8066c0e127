import { useTranslation } from 'react-i18next';
import { requestCode } from '../../api/auth';
import { getErrorMessage } from '../../api/errorMessage';
import { ApiError, hasErrorCode } from '../../api/errors';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { triggerHaptic } from '../../utils/haptics';
import { isPlausibleEmail } from '../../utils/signInInput';
import { useAsyncAction } from '../common/useAsyncAction';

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
  const { runAction, isPending, errorMessage, clearError } = useAsyncAction(
    error =>
      hasErrorCode(error, 'validation_failed')
        ? t('email.invalid')
        : getErrorMessage(error),
  );

  async function sendCode(email: string): Promise<boolean> {
    if (isPending) {
      return false;
    }
    const isSent = await runAction(async () => {
      if (!isPlausibleEmail(email)) {
        throw new ApiError('validation_failed');
      }
      await requestCode({ email, uiLanguage });
    });
    if (!isSent) {
      triggerHaptic('error');
    }
    return isSent;
  }

  return { isSending: isPending, errorMessage, clearError, sendCode };
}
