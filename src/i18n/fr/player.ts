import type { Translation } from '../types';

export const player: Translation<'player'> = {
  play: 'Lire',
  pause: 'Pause',
  stop: 'Arrêter',
  nextChapter: 'Chapitre suivant',
  previousChapter: 'Chapitre précédent',
  progress: 'Progression de l’écoute',
  timeLeft: 'Encore {{duration}}',
  speechFailed: 'Cette voix n’a pas pu lire le texte. Essayez-en une autre.',
  speed: { title: 'Vitesse', label: 'Vitesse\u202f: {{rate}}' },
  voice: {
    title: 'Voix',
    subtitle: 'Ces voix sont sur votre appareil et fonctionnent hors ligne.',
    label: 'Voix\u202f: {{name}}',
    numbered: 'Voix {{number}}',
    playSample: 'Écouter un extrait avec {{name}}',
    stopSample: 'Arrêter l’extrait',
  },
  noVoice: {
    title: 'Aucune voix pour cette langue',
    ios: 'Téléchargez-en une gratuitement dans Réglages › Accessibilité › Contenu énoncé › Voix, puis revenez ici.',
    android:
      'Installez-en une gratuitement dans Paramètres › Accessibilité › Sortie de la synthèse vocale, puis revenez ici.',
  },
};
