export const passkeys = {
  title: 'Passkeys',
  explanation:
    'Sign in with your face, fingerprint or screen lock, with no code to wait for.',
  add: 'Add a passkey',
  added: 'Passkey added',
  addFailed: 'The passkey wasn’t added. Try again.',
  addFailedOrDuplicate:
    'The passkey wasn’t added. This device may already have one for your account.',
  unsupported:
    'This device can’t use passkeys. Sign in with an e-mail code instead.',
  offline: 'You’re offline. Reconnect to manage your passkeys.',
  codeFallback: 'You can always sign in with an e-mail code too.',
  emptyTitle: 'No passkeys yet',
  loadFailedTitle: 'Your passkeys didn’t load',
  offlineMessage: 'Your passkeys will appear here when you reconnect.',
  row: {
    title: 'Added {{date}}, {{time}}',
    lastUsed: 'Last used {{date}}',
    neverUsed: 'Not used yet',
    remove: 'Remove the passkey added {{date}}, {{time}}',
  },
  removal: {
    title: 'Remove this passkey?',
    message:
      'It will no longer sign you in, but an e-mail code still will. You can also delete it from your password manager.',
    confirm: 'Remove passkey',
    done: 'Passkey removed',
  },
  offer: {
    title: 'Skip the code next time',
    decline: 'Not now',
  },
  signIn: {
    action: 'Use a passkey',
    cancelled: 'No passkey was used. You can sign in with an e-mail code.',
    unknown:
      'This passkey is no longer linked to an account. Sign in with an e-mail code.',
    failed: 'The passkey didn’t work. Sign in with an e-mail code.',
  },
} as const;
