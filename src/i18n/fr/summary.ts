import type { Translation } from '../types';

export const summary: Translation<'summary'> = {
  bookScanNotice:
    'Ce résumé provient de ce que le modèle sait du livre, et non de son texte.',
  quote: {
    attributed: 'Citation attribuée',
    labelledTranslation: 'Traduction\u202f: {{translation}}',
  },
};
