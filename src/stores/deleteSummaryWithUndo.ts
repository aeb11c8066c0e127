import { getErrorMessage } from '../api/errorMessage';
import { i18n } from '../i18n';
import { reportError } from '../utils/reportError';
import { showErrorToast, showSuccessToast } from '../utils/toast';
import { deleteSummary, UNDO_DURATION_MS, undoDeletion } from './deletionStore';

function showFailure(error: unknown): void {
  reportError(error);
  showErrorToast(getErrorMessage(error));
}

/** Deletes a summary and shows the toast that offers Undo. */
export function deleteSummaryWithUndo(summaryId: string): void {
  deleteSummary(summaryId).catch(showFailure);
  showSuccessToast(i18n.t('deletion.done'), {
    durationMs: UNDO_DURATION_MS,
    action: {
      label: i18n.t('deletion.undo'),
      onPress: () => undoDeletion(summaryId).catch(showFailure),
    },
  });
}
