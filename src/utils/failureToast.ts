import { getErrorMessage } from '../api/errorMessage';
import { isInterruption, reportUnexpectedError } from '../api/errors';
import { showErrorToast } from './toast';

/** Explains the failure of an action that the user started. */
export function showFailureToast(error: unknown): void {
  reportUnexpectedError(error);
  if (!isInterruption(error)) {
    showErrorToast(getErrorMessage(error));
  }
}
