import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { verifyCode } from '../../api/auth';
import { getErrorMessage } from '../../api/errorMessage';
import { hasErrorCode, reportUnexpectedError } from '../../api/errors';
import { SIGN_IN_CODE_LENGTH } from '../../constants/limits';
import { completeSignIn } from '../../stores/sessionActions';
import { triggerHaptic } from '../../utils/haptics';
import { parseCodeInput } from '../../utils/signInInput';
import { showSuccessToast } from '../../utils/toast';
import { useCodeRequest } from './useCodeRequest';
import { useCountdown } from './useCountdown';

const RESEND_DELAY_SECONDS = 30;

export interface CodeEntry {
  code: string;
  /** Submits the code once it is complete. */
  changeCode(text: string): void;
  isVerifying: boolean;
  isCodeRejected: boolean;
  errorMessage: string | null;
  /** Null unless the server gave no verdict on the code. */
  retry: (() => void) | null;
  secondsUntilResend: number;
  isResending: boolean;
  resendCode(): Promise<void>;
}

export function useCodeEntry(email: string): CodeEntry {
  const { t } = useTranslation('signIn');
  const codeRequest = useCodeRequest();
  const countdown = useCountdown(RESEND_DELAY_SECONDS);
  const [code, setCode] = useState('');
  const [isVerifying, setIsVerifying] = useState(false);
  const [error, setError] = useState<unknown>(null);

  function clearErrors(): void {
    setError(null);
    codeRequest.clearError();
  }

  async function submitCode(completeCode: string): Promise<void> {
    clearErrors();
    setIsVerifying(true);
    try {
      await completeSignIn(await verifyCode({ email, code: completeCode }));
      triggerHaptic('success');
    } catch (verificationError) {
      reportUnexpectedError(verificationError);
      triggerHaptic('error');
      setError(verificationError);
      setIsVerifying(false);
      if (isRejection(verificationError)) {
        setCode('');
      }
      if (hasErrorCode(verificationError, 'code_expired')) {
        countdown.restart(0);
      }
    }
  }

  function changeCode(text: string): void {
    const nextCode = parseCodeInput(text, code);
    if (isVerifying || nextCode === code) {
      return;
    }
    setCode(nextCode);
    clearErrors();
    if (nextCode.length === SIGN_IN_CODE_LENGTH) {
      void submitCode(nextCode);
    }
  }

  async function resendCode(): Promise<void> {
    setError(null);
    if (await codeRequest.sendCode(email)) {
      setCode('');
      countdown.restart(RESEND_DELAY_SECONDS);
      showSuccessToast(t('code.resent'));
    }
  }

  return {
    code,
    changeCode,
    isVerifying,
    isCodeRejected: isRejection(error),
    errorMessage:
      error === null ? codeRequest.errorMessage : getErrorMessage(error),
    retry: error === null || isRejection(error) ? null : () => submitCode(code),
    secondsUntilResend: countdown.remainingSeconds,
    isResending: codeRequest.isSending,
    resendCode,
  };
}

function isRejection(error: unknown): boolean {
  return hasErrorCode(error, 'code_invalid', 'code_expired');
}
