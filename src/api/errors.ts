import { reportError } from '../utils/reportError';
import type { ErrorCode, ErrorDetails, ErrorResponse } from './types';

/** `request_cancelled`: the caller aborted the request, or its session ended first. */
export type ApiErrorCode = ErrorCode | 'network_error' | 'request_cancelled';

/** Holds no reference to the request, whose token and text must not reach a crash report. */
export class ApiError extends Error {
  constructor(
    readonly code: ApiErrorCode,
    readonly details: ErrorDetails = {},
  ) {
    super(`API request failed with code=${code}`);
    this.name = 'ApiError';
  }
}

export function hasErrorCode(
  error: unknown,
  ...codes: ApiErrorCode[]
): boolean {
  return error instanceof ApiError && codes.includes(error.code);
}

/** The caller aborted the request, or the session ended, which Sign-in explains. */
export function isInterruption(error: unknown): boolean {
  return hasErrorCode(
    error,
    'request_cancelled',
    'session_expired',
    'account_deleted',
  );
}

/** For the `catch` of a deletion, which another device may have made already. */
export function ignoreNotFound(error: unknown): void {
  if (!hasErrorCode(error, 'not_found')) {
    throw error;
  }
}

/** Whether the same request may succeed when it is sent again. */
export function isTransientError(error: unknown): boolean {
  return hasErrorCode(
    error,
    'network_error',
    'internal_error',
    'service_unavailable',
    'storage_unavailable',
  );
}

/** For work that is retried later: an `ApiError` is expected there, and anything else is a defect. */
export function reportUnexpectedError(error: unknown): void {
  if (!(error instanceof ApiError)) {
    reportError(error);
  }
}

function isErrorResponse(body: unknown): body is ErrorResponse {
  return (
    typeof body === 'object' &&
    body !== null &&
    'code' in body &&
    'details' in body
  );
}

/** A body without the API's error shape comes from a proxy. */
export function createResponseError(status: number, body: unknown): ApiError {
  if (isErrorResponse(body)) {
    return new ApiError(body.code, body.details);
  }
  return new ApiError(
    status === 413 ? 'payload_too_large' : 'service_unavailable',
  );
}
