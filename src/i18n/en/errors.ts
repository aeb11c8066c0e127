// `getErrorMessage` type-checks only if every `ApiErrorCode` is a key here.
export const errors = {
  unexpected: 'Something went wrong. Please try again.',
  retryAfterSeconds_one: 'Too many attempts. Try again in {{count}} second.',
  retryAfterSeconds_other: 'Too many attempts. Try again in {{count}} seconds.',
  retryAfterDuration:
    'You’ve reached the limit for now. Try again in {{duration}}.',
  network_error: 'Can’t reach Brefolio. Check your connection and try again.',
  request_cancelled: 'The request was cancelled.',
  bad_request: 'That request didn’t go through. Please try again.',
  code_invalid: 'That code isn’t right. Check it and try again.',
  code_expired: 'That code is no longer valid. Ask for a new one.',
  passkey_invalid: 'That passkey couldn’t be verified. Please try again.',
  passkey_unknown:
    'That passkey no longer belongs to an account. Sign in with your e-mail.',
  purchase_invalid: 'The store didn’t confirm this purchase.',
  session_expired: 'Your session has ended. Please sign in again.',
  account_deleted: 'This account has been deleted.',
  quota_exceeded: 'You’ve used your free summaries.',
  consent_required: 'Allow AI processing to create this summary.',
  not_found: 'This is no longer available.',
  method_not_allowed: 'Update Brefolio to do this.',
  quota_reserved:
    'Your last free summary is still being written. Wait for it to finish.',
  too_many_running_jobs:
    'Several summaries are already being written. Wait for one to finish.',
  invalid_state: 'This summary has changed, so that’s no longer possible.',
  cover_scan_unavailable: 'Cover scanning isn’t available right now.',
  purchase_already_linked: 'This purchase belongs to another Brefolio account.',
  purchase_pending: 'The store is still processing your payment.',
  purchase_refunded: 'This purchase was refunded.',
  payload_too_large: 'That’s too large to send. The limit is 20\u00a0MB.',
  validation_failed:
    'Something you entered isn’t valid. Check it and try again.',
  source_unreadable: 'Brefolio couldn’t read this source.',
  rate_limited: 'Too many attempts. Try again in a moment.',
  internal_error: 'Something went wrong on our side. Please try again.',
  service_unavailable:
    'Brefolio is unavailable right now. Try again in a moment.',
  mail_unavailable: 'We couldn’t send the e-mail. Try again in a moment.',
  store_unavailable: 'The store can’t be reached. Try again in a moment.',
  storage_unavailable: 'We couldn’t save your file. Try again in a moment.',
} as const;
