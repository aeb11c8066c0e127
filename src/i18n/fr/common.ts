import type { Translation } from '../types';

export const common: Translation<'common'> = {
  appName: 'Brefolio',
  actions: {
    back: 'Retour',
    cancel: 'Annuler',
    close: 'Fermer',
    retry: 'Réessayer',
  },
  loading: 'Chargement',
  deletion: { done: 'Résumé supprimé', undo: 'Annuler' },
  offline: 'Vous êtes hors ligne. Vos résumés restent lisibles.',
  offlineTitle: 'Vous êtes hors ligne',
  tabs: { New: 'Nouveau', History: 'Historique', Settings: 'Réglages' },
  crash: {
    title: 'Un problème est survenu',
    message: 'Brefolio a rencontré une erreur. Vos résumés sont intacts.',
  },
  units: {
    bytes: '{{value}}\u00a0o',
    kilobytes: '{{value}}\u00a0Ko',
    megabytes: '{{value}}\u00a0Mo',
    minutes: '{{minutes}}\u00a0min',
    hours: '{{hours}}\u00a0h',
    hoursAndMinutes: '{{hours}}\u00a0h\u00a0{{minutes}}',
  },
  optionNames: {
    mode: 'Mode',
    length: 'Longueur',
    format: 'Format',
    language: 'Langue',
    model: 'Modèle',
  },
  options: {
    mode: {
      overall: {
        label: 'Global',
        description: 'Un seul résumé pour tout le texte',
      },
      chapters: { label: 'Chapitres', description: 'Un résumé par chapitre' },
      bookscan: { label: 'Scan de livre' },
    },
    length: {
      short: { label: 'Court', description: 'Environ 120 mots' },
      medium: { label: 'Moyen', description: 'Environ 300 mots' },
      long: { label: 'Long', description: 'Environ 700 mots' },
    },
    format: {
      paragraph: { label: 'Paragraphe', description: 'Un texte suivi' },
      keypoints: {
        label: 'Points clés',
        description: 'Les idées principales, en liste',
      },
      philosophy: {
        label: 'Philosophie',
        description: 'Les idées, avec les mots de l’auteur',
      },
    },
    language: {
      auto: { label: 'Auto', description: 'La langue de la source' },
      fr: { label: 'Français', description: 'Français' },
      en: { label: 'Anglais', description: 'English' },
      es: { label: 'Espagnol', description: 'Español' },
      de: { label: 'Allemand', description: 'Deutsch' },
      it: { label: 'Italien', description: 'Italiano' },
      pt: { label: 'Portugais', description: 'Português' },
    },
    model: {
      literary: {
        label: 'Littéraire',
        description: 'Garde le ton et le récit',
      },
      analytical: {
        label: 'Analytique',
        description: 'Thèses, preuves et chiffres',
      },
      fast: { label: 'Rapide', description: 'L’essentiel, au plus vite' },
      builtIn: { label: 'Intégré' },
    },
  },
};
