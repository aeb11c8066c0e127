export const signIn = {
  headline: 'Any book or page,\nin brief',
  tagline: 'Three summaries free. No subscription, ever.',
  language: 'Interface language',
  notices: {
    expired:
      'Your session has ended. Sign in again to get back to your summaries.',
    deletedElsewhere:
      'This account was deleted, so its summaries were removed from this phone.',
    deletedHere: 'Your account and all its summaries have been deleted.',
  },
  email: {
    label: 'E-mail address',
    placeholder: 'Your e-mail address',
    invalid: 'Enter an address like name@example.com.',
    submit: 'E-mail me a code',
  },
  privacyPromise: 'Your texts never train an AI.',
  privacyLink: 'Privacy',
  code: {
    title: 'Check your e-mail',
    sentTo: 'We sent a 6-digit code to',
    validity: 'It works for 10\u00a0minutes.',
    label: '6-digit code',
    verifying: 'Signing you in…',
    resend: 'Send a new code',
    resendCountdown: 'Send a new code in {{countdown}}',
    resent: 'A new code is on its way',
  },
} as const;
