import type { Translation } from '../types';

export const settings: Translation<'settings'> = {
  title: 'Réglages',
  offline:
    'Vous êtes hors ligne. Achats et suppressions nécessitent une connexion.',
  version: 'Brefolio {{version}}',
  sections: { preferences: 'Préférences', account: 'Compte' },
  purchase: {
    lifetime: 'À vie · résumés illimités',
    freeRemaining_zero: 'Aucun résumé gratuit restant',
    freeRemaining_one: '{{count}} résumé gratuit restant',
    freeRemaining_other: '{{count}} résumés gratuits restants',
    unlock: 'Débloquer à vie',
    restore: 'Restaurer',
    restoreLabel: 'Restaurer l’achat',
  },
  theme: { title: 'Thème', system: 'Système', light: 'Clair', dark: 'Sombre' },
  language: {
    title: 'Langue',
    subtitle:
      'Pour les menus et les messages. Chaque résumé a sa propre langue.',
    fr: 'Français',
    en: 'English',
  },
  defaultOptions: {
    title: 'Options par défaut',
    message:
      'Chaque nouveau résumé part de ces options. Vous pouvez toujours les modifier au cas par cas.',
    reset: 'Réinitialiser les options',
  },
  passkeys: 'Clés d’accès',
  privacy: {
    title: 'Confidentialité',
    savedCopy: 'Voici la dernière version enregistrée sur cet appareil.',
    offline:
      'Connectez-vous à Internet pour lire la déclaration de confidentialité.',
    error: {
      title: 'Déclaration indisponible',
      message:
        'Brefolio est injoignable pour le moment. Réessayez dans un instant.',
    },
  },
  aiConsent: {
    title: 'Consentement à l’IA',
    given: 'Donné pour {{provider}}',
    notGiven:
      'Non donné. Il vous sera demandé avant tout envoi à {{provider}}.',
    question: 'Retirer votre consentement\u202f?',
    message:
      'Aucun nouveau texte ne sera envoyé à {{provider}}. Vous gardez vos résumés, et votre accord vous sera redemandé avant le prochain.',
    confirm: 'Retirer mon consentement',
    withdrawn: 'Consentement retiré',
  },
  signOut: {
    title: 'Se déconnecter',
    question: 'Vous déconnecter\u202f?',
    message:
      'Vos résumés seront retirés de cet appareil. Ils restent dans votre compte et reviendront à la prochaine connexion.',
    pendingDeletions_one:
      '{{count}} suppression n’a pas encore été transmise. Si vous vous déconnectez maintenant, ce résumé réapparaîtra.',
    pendingDeletions_other:
      '{{count}} suppressions n’ont pas encore été transmises. Si vous vous déconnectez maintenant, ces résumés réapparaîtront.',
    confirmAnyway: 'Se déconnecter quand même',
    cancel: 'Annuler',
  },
  deletion: {
    word: 'SUPPRIMER',
    fieldLabel: 'Saisissez {{word}} pour confirmer',
    instruction: 'Saisissez <word>{{word}}</word> pour confirmer',
    offline: 'Vous êtes hors ligne. La suppression nécessite une connexion.',
    inProgress: 'Suppression…',
    unconfirmed: 'La suppression n’a peut-être pas abouti. {{reason}}',
    everySummary: 'tous vos résumés et liens publics',
    summaries_one: '{{count, number}}\u00a0résumé',
    summaries_other: '{{count, number}}\u00a0résumés',
    summariesAndPublicLinks_one:
      '{{summaries}} et {{count, number}}\u00a0lien public',
    summariesAndPublicLinks_other:
      '{{summaries}} et {{count, number}}\u00a0liens publics',
  },
  deleteAll: {
    title: 'Supprimer tous les résumés',
    question: 'Supprimer tous les résumés\u202f?',
    message:
      'Vous allez effacer {{contents}} de tous vos appareils, textes sources et fichiers compris. C’est irréversible.',
    confirm: 'Tout supprimer',
    cancel: 'Garder mes résumés',
    done: 'Tous les résumés ont été supprimés',
  },
  deleteAccount: {
    title: 'Supprimer le compte',
    question: 'Supprimer votre compte\u202f?',
    message:
      'Votre compte sera effacé avec {{contents}}, textes sources et fichiers compris. C’est irréversible.',
    messageWithoutSummaries:
      'Votre compte sera effacé et déconnecté de tous vos appareils. C’est irréversible.',
    purchaseNote: 'Votre achat pourra être restauré sur un nouveau compte.',
    confirm: 'Supprimer le compte',
    cancel: 'Garder mon compte',
  },
};
