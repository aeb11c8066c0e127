import type { IoniconsIconName } from '@react-native-vector-icons/ionicons/static';
import type { JobErrorCode, JobErrorReason } from '../api/types';
import { i18n } from '../i18n';

/** The most specific known cause of a failure. */
export type JobErrorCause = JobErrorCode | JobErrorReason | 'unsupported_file';

export interface JobErrorText {
  title: string;
  message: string;
  icon: IoniconsIconName;
}

const ICONS: Record<JobErrorCause, IoniconsIconName> = {
  url_unreadable: 'unlink-outline',
  source_too_long: 'albums-outline',
  file_unreadable: 'document-outline',
  file_encrypted: 'key-outline',
  file_no_text: 'document-outline',
  cover_unrecognized: 'camera-outline',
  translation_unavailable: 'language-outline',
  provider_unavailable: 'cloud-offline-outline',
  provider_refused: 'hand-left-outline',
  timeout: 'hourglass-outline',
  internal_error: 'construct-outline',
  login_required: 'log-in-outline',
  private_document: 'lock-closed-outline',
  subscription_required: 'card-outline',
  not_found: 'search-outline',
  blocked: 'shield-outline',
  too_short: 'reader-outline',
  unreachable: 'globe-outline',
  disambiguation: 'git-branch-outline',
  edition_list: 'library-outline',
  unsupported: 'unlink-outline',
  unsupported_file: 'document-outline',
  too_large: 'documents-outline',
  damaged: 'bandage-outline',
  type_mismatch: 'swap-horizontal-outline',
  empty: 'document-outline',
  scanned: 'scan-outline',
  unknown_book: 'help-circle-outline',
};

export function getJobErrorCause(
  code: JobErrorCode | null,
  reason?: JobErrorReason | null,
): JobErrorCause {
  if (code === 'file_unreadable' && reason === 'unsupported') {
    return 'unsupported_file';
  }
  // A newer server can send a value that this version of the app does not know.
  return (
    [reason, code].find(cause => cause && cause in ICONS) ?? 'internal_error'
  );
}

/** Explains, in the interface language, why a source was or would be refused. */
export function describeJobError(
  code: JobErrorCode | null,
  reason?: JobErrorReason | null,
): JobErrorText {
  const cause = getJobErrorCause(code, reason);
  return {
    title: i18n.t(`jobErrors:${cause}.title`),
    message: i18n.t(`jobErrors:${cause}.message`),
    icon: ICONS[cause],
  };
}
