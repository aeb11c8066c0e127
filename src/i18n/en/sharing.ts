export const sharing = {
  shareFailed: 'Sharing didn’t open. Try again.',
  link: {
    confirmTitle: 'Create a public link?',
    confirmMessage:
      'Anyone with the link can read this summary. Your e-mail address and the full source stay private, and you can unpublish at any time.',
    publish: 'Create link',
    liveTitle: 'Your link is live',
    liveMessage: 'Anyone who has it can read this summary.',
    copy: 'Copy',
    copied: 'Copied',
    share: 'Share link',
    unpublish: 'Unpublish',
    unpublished: 'Unpublished. The link no longer opens.',
    offline: 'You’re offline. Reconnect to manage this link.',
  },
  pdf: {
    fileName: '{{title}} - Summary',
    kicker: 'Summary',
    contents: 'Contents',
    credit: 'Summarized with Brefolio on {{date}}',
    failed: 'The PDF wasn’t created. Try again.',
  },
} as const;
