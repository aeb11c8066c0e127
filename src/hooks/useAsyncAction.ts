import { useState } from 'react';
import { getErrorMessage } from '../api/errorMessage';
import { hasErrorCode, reportUnexpectedError } from '../api/errors';

/** Tracks one action at a time. `describeError` turns its failure into text for the user. */
export function useAsyncAction(describeError = getErrorMessage) {
  const [isPending, setIsPending] = useState(false);
  const [errorMessage, setErrorMessage] = useState<string | null>(null);

  /** Never rejects: a failure is stored as `errorMessage`. */
  async function runAction(action: () => Promise<void>): Promise<void> {
    setIsPending(true);
    setErrorMessage(null);
    try {
      await action();
    } catch (error) {
      reportUnexpectedError(error);
      if (!hasErrorCode(error, 'request_cancelled')) {
        setErrorMessage(describeError(error));
      }
    } finally {
      setIsPending(false);
    }
  }

  const clearError = () => setErrorMessage(null);
  return { runAction, isPending, errorMessage, clearError };
}
