import { i18n } from '../i18n';
import { showFailureToast } from '../utils/failureToast';
import { showSuccessToast } from '../utils/toast';
import { deleteSummary, UNDO_DURATION_MS, undoDeletion } from './deletionStore';

/** Deletes a summary and shows the toast that offers Undo. */
export function deleteSummaryWithUndo(summaryId: string): void {
  deleteSummary(summaryId).catch(showFailureToast);
  showSuccessToast(i18n.t('deletion.done'), {
    durationMs: UNDO_DURATION_MS,
    action: {
      label: i18n.t('deletion.undo'),
      onPress: () => undoDeletion(summaryId).catch(showFailureToast),
    },
  });
}
