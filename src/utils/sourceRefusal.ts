import { ApiError } from '../api/errors';
import type { JobErrorCode, JobErrorReason } from '../api/types';

export interface SourceRefusal {
  code: JobErrorCode;
  reason?: JobErrorReason | null;
}

/** Returns the cause that a `source_unreadable` error names, or null for any other error. */
export function getSourceRefusal(error: unknown): SourceRefusal | null {
  if (!(error instanceof ApiError && error.details.jobErrorCode)) {
    return null;
  }
  const { jobErrorCode, jobErrorReason } = error.details;
  return { code: jobErrorCode, reason: jobErrorReason };
}
