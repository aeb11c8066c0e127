import { create } from 'zustand';
import { getSessionSignal, subscribeToSessionEnd } from '../api/session';
import type { Summary } from '../api/types';
import { i18n } from '../i18n';
import { renderSummaryHtml } from '../services/pdf/renderSummaryHtml';
import { getServices } from '../services/registry';
import type { LocalFile } from '../services/types';
import { deleteLocalFile } from '../utils/deleteLocalFile';
import { reportError } from '../utils/reportError';
import { useSummaryStore } from './summaryStore';

const useCleanupStore = create(() => ({ hasDeletedEarlierFiles: false }));

/** A PDF is tracked only in memory, so those of an earlier launch go first. Acts once a launch. */
export function deleteEarlierFiles(): void {
  if (!useCleanupStore.getState().hasDeletedEarlierFiles) {
    useCleanupStore.setState({ hasDeletedEarlierFiles: true });
    getServices().fileSystem.deleteAllFiles().catch(reportError);
  }
}

function isSummaryDeleted(summaryId: string): boolean {
  const { openedSummaries, pendingDeletionIds } = useSummaryStore.getState();
  return (
    openedSummaries[summaryId] === null ||
    pendingDeletionIds.includes(summaryId)
  );
}

/** The file cannot go when the share sheet closes: on Android, the chosen app reads it later. */
function scheduleFileDeletion(file: LocalFile, summaryId: string): void {
  function deleteFile(): void {
    unsubscribeFromSummaries();
    unsubscribeFromSession();
    deleteLocalFile(file);
  }
  const unsubscribeFromSummaries = useSummaryStore.subscribe(() => {
    if (isSummaryDeleted(summaryId)) {
      deleteFile();
    }
  });
  const unsubscribeFromSession = subscribeToSessionEnd(deleteFile);
}

/**
 * Writes a PDF that is deleted with the opened `summary`, or when the session ends. Resolves to
 * null if either happened while it was being written.
 */
export async function writeSummaryPdf(
  summary: Summary,
  optionLabels: string[],
): Promise<LocalFile | null> {
  const sessionSignal = getSessionSignal();
  const file = await getServices().pdfWriter.writePdf({
    html: renderSummaryHtml(summary, optionLabels),
    fileName: i18n.t('sharing:pdf.fileName', { title: summary.title }),
  });
  if (sessionSignal.aborted || isSummaryDeleted(summary.id)) {
    deleteLocalFile(file);
    return null;
  }
  scheduleFileDeletion(file, summary.id);
  return file;
}
