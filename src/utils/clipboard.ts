import { getServices } from '../services/registry';
import { showFailureToast } from './failureToast';
import { showSuccessToast } from './toast';

/** Resolves to whether `text` was copied. A failure is shown in a toast. */
export async function writeToClipboard(text: string): Promise<boolean> {
  try {
    await getServices().clipboard.writeText(text);
    return true;
  } catch (error) {
    showFailureToast(error);
    return false;
  }
}

/** Copies `text` and shows the outcome in a toast. Never rejects. */
export async function copyText(
  text: string,
  successMessage: string,
): Promise<void> {
  if (await writeToClipboard(text)) {
    showSuccessToast(successMessage);
  }
}
