/** The modes that a user can choose. A cover always uses `bookscan`. */
export const SUMMARY_MODES = ['overall', 'chapters'] as const;
export const SUMMARY_LENGTHS = ['short', 'medium', 'long'] as const;
export const SUMMARY_FORMATS = [
  'paragraph',
  'keypoints',
  'philosophy',
] as const;
export const SUMMARY_LANGUAGES = [
  'auto',
  'fr',
  'en',
  'es',
  'de',
  'it',
  'pt',
] as const;
export const SUMMARY_MODELS = ['literary', 'analytical', 'fast'] as const;

export interface SummaryOptions {
  mode: (typeof SUMMARY_MODES)[number];
  length: (typeof SUMMARY_LENGTHS)[number];
  format: (typeof SUMMARY_FORMATS)[number];
  language: (typeof SUMMARY_LANGUAGES)[number];
  model: (typeof SUMMARY_MODELS)[number];
}

export const INITIAL_SUMMARY_OPTIONS: SummaryOptions = {
  mode: 'overall',
  length: 'medium',
  format: 'paragraph',
  language: 'auto',
  model: 'literary',
};
