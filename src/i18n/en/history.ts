export const history = {
  title: 'History',
  search: { label: 'Search by title', clear: 'Clear search' },
  groups: {
    today: 'Today',
    yesterday: 'Yesterday',
    thisWeek: 'This week',
    thisMonth: 'Earlier this month',
  },
  sources: {
    text: 'Pasted text',
    url: 'Web page',
    file: 'File',
    cover: 'Cover photo',
  },
  status: {
    queued: 'Queued',
    running: 'In progress',
    failed: 'Failed',
    cancelled: 'Cancelled',
  },
  chapterProgress: '{{finishedChapterCount}} of {{chapterCount}}',
  public: 'Public',
  delete: 'Delete',
  syncError: 'History couldn’t be updated.',
  empty: {
    title: 'No summaries yet',
    message: 'Everything you summarize is kept here, to read or hear offline.',
    action: 'New summary',
  },
  noResult: {
    title: 'No results',
    message: 'No title matches your search. Try another word.',
    action: 'Show all summaries',
  },
  offline:
    'No summary is saved on this device yet. Your history will appear once you’re back online.',
  loadError: {
    title: 'Your history didn’t load',
    message: 'Your summaries are safe in your account. Try again in a moment.',
  },
  noSelection: {
    title: 'Choose a summary',
    message: 'It opens here, to read, hear or share.',
  },
} as const;
