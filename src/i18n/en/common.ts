export const common = {
  appName: 'Brefolio',
  actions: {
    back: 'Back',
    cancel: 'Cancel',
    close: 'Close',
    retry: 'Try again',
  },
  loading: 'Loading',
  deletion: { done: 'Summary deleted', undo: 'Undo' },
  offline: 'You’re offline. Saved summaries still open.',
  offlineTitle: 'You’re offline',
  tabs: { New: 'New', History: 'History', Settings: 'Settings' },
  crash: {
    title: 'Something went wrong',
    message: 'Brefolio ran into a problem. Your summaries are safe.',
  },
  units: {
    bytes: '{{value}}\u00a0B',
    kilobytes: '{{value}}\u00a0KB',
    megabytes: '{{value}}\u00a0MB',
    minutes: '{{minutes}}\u00a0min',
    hours: '{{hours}}\u00a0h',
    hoursAndMinutes: '{{hours}}\u00a0h\u00a0{{minutes}}',
  },
  optionNames: {
    mode: 'Mode',
    length: 'Length',
    format: 'Format',
    language: 'Language',
    model: 'Model',
  },
  options: {
    mode: {
      overall: {
        label: 'Overall',
        description: 'One summary of the whole text',
      },
      chapters: {
        label: 'Chapters',
        description: 'One summary for each chapter',
      },
      bookscan: { label: 'Book scan' },
    },
    length: {
      short: { label: 'Short', description: 'About 120 words' },
      medium: { label: 'Medium', description: 'About 300 words' },
      long: { label: 'Long', description: 'About 700 words' },
    },
    format: {
      paragraph: { label: 'Paragraph', description: 'Flowing prose' },
      keypoints: {
        label: 'Key Points',
        description: 'The main ideas as a list',
      },
      philosophy: {
        label: 'Philosophy',
        description: 'The ideas, with the author’s own words',
      },
    },
    language: {
      auto: { label: 'Auto', description: 'Same language as the source' },
      fr: { label: 'French', description: 'Français' },
      en: { label: 'English', description: 'English' },
      es: { label: 'Spanish', description: 'Español' },
      de: { label: 'German', description: 'Deutsch' },
      it: { label: 'Italian', description: 'Italiano' },
      pt: { label: 'Portuguese', description: 'Português' },
    },
    model: {
      literary: {
        label: 'Literary',
        description: 'Keeps the voice and the story',
      },
      analytical: {
        label: 'Analytical',
        description: 'Claims, evidence and figures',
      },
      fast: { label: 'Fast', description: 'The essentials, soonest' },
      builtIn: { label: 'Built-in' },
    },
  },
} as const;
