import { i18n } from '../i18n';
import { errors } from '../i18n/en/errors';
import { formatDuration } from '../i18n/format';
import { ApiError } from './errors';

const SECONDS_PER_MINUTE = 60;

function getRetryMessage(seconds: number): string {
  if (seconds < SECONDS_PER_MINUTE) {
    return i18n.t('errors:retryAfterSeconds', { count: seconds });
  }
  // Rounded up, so that the limit has lapsed after the stated time.
  const minutes = Math.ceil(seconds / SECONDS_PER_MINUTE);
  return i18n.t('errors:retryAfterDuration', {
    duration: formatDuration(minutes * SECONDS_PER_MINUTE),
  });
}

/** Text for the user, in the current interface language. */
export function getErrorMessage(error: unknown): string {
  // A newer server can send a code that this version does not know.
  if (!(error instanceof ApiError && error.code in errors)) {
    return i18n.t('errors:unexpected');
  }
  if (error.code === 'rate_limited' && error.details.retryAfterSeconds) {
    return getRetryMessage(error.details.retryAfterSeconds);
  }
  return i18n.t(`errors:${error.code}`);
}
