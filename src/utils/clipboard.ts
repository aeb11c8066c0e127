import { getErrorMessage } from '../api/errorMessage';
import { getServices } from '../services/registry';
import { reportError } from './reportError';
import { showErrorToast, showSuccessToast } from './toast';

/** Copies `text` and shows the outcome in a toast. Never rejects. */
export async function copyText(
  text: string,
  successMessage: string,
): Promise<void> {
  try {
    await getServices().clipboard.writeText(text);
    showSuccessToast(successMessage);
  } catch (error) {
    reportError(error);
    showErrorToast(getErrorMessage(error));
  }
}
