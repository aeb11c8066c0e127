import type { SourceType, Summary } from '../../api/types';
import { getJobErrorCause, type JobErrorCause } from '../../utils/jobErrorText';

/** An action that follows a failed or cancelled job. */
export type Recovery =
  | 'retry'
  | 'useChapters'
  | 'summarizeAgain'
  | 'changeOptions'
  | 'pasteText'
  | 'changeLink'
  | 'addAsFile'
  | 'changeFile'
  | 'retake';

/** `changeSource` stands for the entry of SOURCE_RECOVERIES that fits the summary. */
const RECOVERIES: Record<JobErrorCause, (Recovery | 'changeSource')[]> = {
  url_unreadable: ['pasteText', 'retry'],
  source_too_long: ['useChapters'],
  file_unreadable: ['changeSource'],
  file_encrypted: ['changeFile'],
  file_no_text: ['changeSource', 'pasteText'],
  cover_unrecognized: ['retake'],
  translation_unavailable: ['changeOptions'],
  provider_unavailable: ['retry'],
  provider_refused: ['changeOptions', 'retry'],
  timeout: ['retry'],
  internal_error: ['retry'],
  login_required: ['pasteText', 'retry'],
  private_document: ['addAsFile', 'retry'],
  subscription_required: ['pasteText', 'retry'],
  not_found: ['changeLink', 'retry'],
  blocked: ['pasteText', 'retry'],
  too_short: ['pasteText', 'retry'],
  unreachable: ['retry', 'pasteText'],
  disambiguation: ['changeLink'],
  edition_list: ['changeLink'],
  unsupported: ['changeLink', 'pasteText'],
  unsupported_file: ['changeSource'],
  too_large: ['changeSource', 'pasteText'],
  damaged: ['changeSource'],
  type_mismatch: ['changeSource'],
  empty: ['changeSource'],
  scanned: ['changeSource', 'pasteText'],
  unknown_book: ['addAsFile', 'pasteText'],
};

const SOURCE_RECOVERIES: Record<SourceType, Recovery> = {
  text: 'pasteText',
  url: 'changeLink',
  file: 'changeFile',
  cover: 'retake',
};

/** The server stores the source once it has read the link or the file, or recognized the cover. */
function hasStoredSource(summary: Summary): boolean {
  return summary.inputChars > 0 || summary.bookTitle !== null;
}

/** Returns the recoveries of a failed or cancelled `summary`, the most useful first. */
export function listRecoveries(summary: Summary): Recovery[] {
  const sourceRecovery = SOURCE_RECOVERIES[summary.sourceType];
  // The server retries only failed jobs.
  if (summary.status === 'cancelled') {
    return [hasStoredSource(summary) ? 'summarizeAgain' : sourceRecovery];
  }
  const cause = getJobErrorCause(summary.errorCode, summary.errorReason);
  const recoveries = RECOVERIES[cause].map(recovery =>
    recovery === 'changeSource' ? sourceRecovery : recovery,
  );
  return [...new Set(recoveries)];
}
