import { useState } from 'react';
import { getErrorMessage } from '../../api/errorMessage';
import { isInterruption, reportUnexpectedError } from '../../api/errors';

/** Tracks one action at a time. `describeError` turns its failure into text for the user. */
export function useAsyncAction(describeError = getErrorMessage) {
  const [isPending, setIsPending] = useState(false);
  // The error rather than its text, which depends on the current interface language.
  const [error, setError] = useState<unknown>(null);

  /** Resolves to whether `action` succeeded. A failure is described by `errorMessage`. */
  async function runAction(action: () => Promise<void>): Promise<boolean> {
    setIsPending(true);
    setError(null);
    try {
      await action();
      return true;
    } catch (actionError) {
      reportUnexpectedError(actionError);
      if (!isInterruption(actionError)) {
        setError(actionError);
      }
      return false;
    } finally {
      setIsPending(false);
    }
  }

  return {
    runAction,
    isPending,
    errorMessage: error === null ? null : describeError(error),
    clearError: () => setError(null),
  };
}
