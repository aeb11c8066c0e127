import { useTranslation } from 'react-i18next';
import { getErrorMessage } from '../../api/errorMessage';
import { ApiError } from '../../api/errors';
import { addPasskey, usePasskeyStore } from '../../stores/passkeyStore';
import { showSuccessToast } from '../../utils/toast';
import { useAsyncAction } from '../common/useAsyncAction';

export function useAddPasskey(onAdded?: () => void) {
  const { t } = useTranslation('passkeys');

  function describeError(error: unknown): string {
    if (error instanceof ApiError) {
      return getErrorMessage(error);
    }
    // The system refuses a second passkey for one account, with an error that varies by platform.
    const hasPasskeys = !!usePasskeyStore.getState().passkeys?.length;
    return hasPasskeys ? t('addFailedOrDuplicate') : t('addFailed');
  }

  const { runAction, isPending, errorMessage, clearError } =
    useAsyncAction(describeError);

  function startAdding(): void {
    void runAction(async () => {
      if (await addPasskey()) {
        onAdded?.();
        showSuccessToast(t('added'));
      }
    });
  }

  return { startAdding, isAdding: isPending, errorMessage, clearError };
}
