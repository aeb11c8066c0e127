import { useState } from 'react';
import { getErrorMessage } from '../api/errorMessage';
import { hasErrorCode, reportUnexpectedError } from '../api/errors';
import { triggerHaptic } from '../utils/haptics';
import type { SheetStateProps } from './useSheet';

interface ConfirmedActionProps extends SheetStateProps {
  isLoading: boolean;
  error: string | null;
  onConfirm(): Promise<void>;
}

/** The props of a ConfirmSheet that runs `action`, and shows its progress and its failure. */
export function useConfirmedAction(
  sheetProps: SheetStateProps,
  action: () => Promise<void>,
): ConfirmedActionProps {
  const [isLoading, setIsLoading] = useState(false);
  const [error, setError] = useState<string | null>(null);

  async function onConfirm(): Promise<void> {
    setError(null);
    setIsLoading(true);
    try {
      await action();
    } catch (failure) {
      reportUnexpectedError(failure);
      if (!hasErrorCode(failure, 'request_cancelled')) {
        triggerHaptic('error');
        setError(getErrorMessage(failure));
      }
    } finally {
      setIsLoading(false);
    }
  }

  function onClosed(): void {
    setError(null);
    sheetProps.onClosed?.();
  }

  return { ...sheetProps, isLoading, error, onConfirm, onClosed };
}
