import { captureException, init } from '@sentry/react-native';

import type { CrashReporter } from '../services/types';
import { scrubCrashEvent } from './scrubCrashEvent';

/** Logs only the type, since the message can quote the user's text. */
function logErrorType(error: unknown): void {
  // eslint-disable-next-line no-console -- Without Sentry, the device log is the only record.
  console.error(error instanceof Error ? error.name : typeof error);
}

/**
 * With an empty `dsn`, Sentry is not started.
 * scripts/native/crashReporter.test.ts tests this against the real SDK.
 */
export function createCrashReporter(dsn: string): CrashReporter {
  if (dsn === '') {
    return { reportError: logErrorType };
  }

  init({
    dsn,
    sendDefaultPii: false,
    beforeSend: scrubCrashEvent,
    // The native SDKs never call `beforeSend`, so they must not collect anything that can hold
    // text: breadcrumbs (URLs, logs), failed requests, or the message of a native exception.
    maxBreadcrumbs: 0,
    enableAutoBreadcrumbTracking: false,
    enableNetworkBreadcrumbs: false,
    enableCaptureFailedRequests: false,
    enableNativeCrashHandling: false,
  });
  return { reportError: error => captureException(error) };
}
