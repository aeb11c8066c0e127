export const summary = {
  bookScanNotice:
    'This summary comes from the model’s knowledge of the book, not from its text.',
  quote: {
    attributed: 'Attributed',
    labelledTranslation: 'Translation: {{translation}}',
  },
} as const;
