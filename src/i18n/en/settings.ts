export const settings = {
  title: 'Settings',
  offline: 'You’re offline. Purchases and deletions need a connection.',
  version: 'Brefolio {{version}}',
  sections: { preferences: 'Preferences', account: 'Account' },
  purchase: {
    lifetime: 'Lifetime · unlimited summaries',
    freeRemaining_zero: 'No free summaries left',
    freeRemaining_one: '{{count}} free summary left',
    freeRemaining_other: '{{count}} free summaries left',
    unlock: 'Unlock for life',
    restore: 'Restore',
    restoreLabel: 'Restore purchase',
  },
  theme: { title: 'Theme', system: 'System', light: 'Light', dark: 'Dark' },
  language: {
    title: 'Language',
    subtitle: 'For menus and messages. Each summary has its own language.',
    fr: 'Français',
    en: 'English',
  },
  defaultOptions: {
    title: 'Default options',
    message:
      'Every new summary starts with these options. You can still change them each time.',
    reset: 'Reset options',
  },
  passkeys: 'Passkeys',
  privacy: {
    title: 'Privacy',
    savedCopy: 'This is the last copy saved on this device.',
    offline: 'Connect to the internet to read the privacy statement.',
    error: {
      title: 'The statement didn’t load',
      message: 'Brefolio can’t be reached right now. Try again in a moment.',
    },
  },
  aiConsent: {
    title: 'AI consent',
    given: 'Given for {{provider}}',
    notGiven: 'Not given. We’ll ask before sending anything to {{provider}}.',
    question: 'Withdraw your consent?',
    message:
      'No new text will be sent to {{provider}}. You keep your summaries, and we’ll ask again before the next one.',
    confirm: 'Withdraw consent',
    withdrawn: 'Consent withdrawn',
  },
  signOut: {
    title: 'Sign out',
    question: 'Sign out?',
    message:
      'Your summaries will be removed from this device. They stay in your account and return when you sign in.',
    pendingDeletions_one:
      '{{count}} deletion hasn’t reached your account yet. If you sign out now, that summary will come back.',
    pendingDeletions_other:
      '{{count}} deletions haven’t reached your account yet. If you sign out now, those summaries will come back.',
    confirmAnyway: 'Sign out anyway',
    cancel: 'Stay signed in',
  },
  deletion: {
    word: 'DELETE',
    fieldLabel: 'Type {{word}} to confirm',
    instruction: 'Type <word>{{word}}</word> to confirm',
    offline: 'You’re offline. Deleting needs a connection.',
    inProgress: 'Deleting…',
    unconfirmed: 'The deletion may not have gone through. {{reason}}',
    everySummary: 'all your summaries and public links',
    summaries_one: '{{count, number}}\u00a0summary',
    summaries_other: '{{count, number}}\u00a0summaries',
    summariesAndPublicLinks_one:
      '{{summaries}} and {{count, number}}\u00a0public link',
    summariesAndPublicLinks_other:
      '{{summaries}} and {{count, number}}\u00a0public links',
  },
  deleteAll: {
    title: 'Delete all summaries',
    question: 'Delete all summaries?',
    message:
      'This erases {{contents}} on every device, source texts and files included. It can’t be undone.',
    confirm: 'Delete all summaries',
    cancel: 'Keep my summaries',
    done: 'All summaries deleted',
  },
  deleteAccount: {
    title: 'Delete account',
    question: 'Delete your account?',
    message:
      'This erases your account with {{contents}}, source texts and files included. It can’t be undone.',
    messageWithoutSummaries:
      'This erases your account and signs you out on every device. It can’t be undone.',
    purchaseNote: 'Your purchase can be restored on a new account.',
    confirm: 'Delete account',
    cancel: 'Keep my account',
  },
} as const;
