import type { Translation } from '../types';

export const sharing: Translation<'sharing'> = {
  shareFailed: 'Le partage ne s’est pas ouvert. Réessayez.',
  link: {
    confirmTitle: 'Créer un lien public\u202f?',
    confirmMessage:
      'Toute personne ayant le lien pourra lire ce résumé. Votre adresse e-mail et le texte intégral restent privés, et vous pouvez retirer le lien à tout moment.',
    publish: 'Créer le lien',
    liveTitle: 'Votre lien est en ligne',
    liveMessage: 'Toute personne ayant le lien peut lire ce résumé.',
    copy: 'Copier',
    copied: 'Copié',
    share: 'Partager le lien',
    unpublish: 'Retirer le lien',
    unpublished: 'Lien retiré. Il ne s’ouvre plus.',
    offline: 'Vous êtes hors ligne. Gérer ce lien nécessite une connexion.',
  },
  pdf: {
    fileName: '{{title}} - Résumé',
    kicker: 'Résumé',
    contents: 'Sommaire',
    credit: 'Résumé avec Brefolio le {{date}}',
    failed: 'Le PDF n’a pas été créé. Réessayez.',
  },
};
