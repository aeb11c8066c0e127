import type { Translation } from '../types';

export const history: Translation<'history'> = {
  title: 'Historique',
  search: { label: 'Chercher un titre', clear: 'Effacer la recherche' },
  groups: {
    today: 'Aujourd’hui',
    yesterday: 'Hier',
    thisWeek: 'Cette semaine',
    thisMonth: 'Plus tôt ce mois-ci',
  },
  sources: {
    text: 'Texte collé',
    url: 'Page web',
    file: 'Fichier',
    cover: 'Photo de couverture',
  },
  status: {
    queued: 'En attente',
    running: 'En cours',
    failed: 'Échec',
    cancelled: 'Annulé',
  },
  chapterProgress: '{{finishedChapterCount}} sur {{chapterCount}}',
  public: 'Public',
  delete: 'Supprimer',
  syncError: 'L’historique n’a pas pu être actualisé.',
  empty: {
    title: 'Aucun résumé pour l’instant',
    message:
      'Tous vos résumés sont conservés ici, à lire ou à écouter hors ligne.',
    action: 'Nouveau résumé',
  },
  noResult: {
    title: 'Aucun résultat',
    message:
      'Aucun titre ne correspond à votre recherche. Essayez un autre mot.',
    action: 'Voir tous les résumés',
  },
  offline:
    'Aucun résumé n’est encore enregistré sur cet appareil. Votre historique apparaîtra au retour de la connexion.',
  loadError: {
    title: 'Historique indisponible',
    message: 'Vos résumés sont intacts. Réessayez dans un instant.',
  },
  noSelection: {
    title: 'Choisissez un résumé',
    message: 'Vous pourrez le lire, l’écouter et le partager ici.',
  },
};
