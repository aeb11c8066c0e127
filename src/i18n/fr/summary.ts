import type { Translation } from '../types';

export const summary: Translation<'summary'> = {
  loadFailed: 'Résumé indisponible',
  linkFailed: 'Impossible d’ouvrir ce lien.',
  unavailableOffline: 'Indisponible hors ligne',
  notCharged: 'Aucun résumé gratuit utilisé',
  bookScanNotice:
    'Ce résumé provient de ce que le modèle sait du livre, et non de son texte.',
  untitled: {
    text: 'Votre texte',
    url: 'Votre lien',
    file: 'Votre fichier',
    cover: 'Votre livre',
  },
  deleted: {
    title: 'Ce résumé a été supprimé',
    message: 'Il ne figure plus sur aucun de vos appareils.',
  },
  cancelled: {
    title: 'Résumé annulé',
    message:
      'Vous l’avez arrêté avant la fin. Recommencez quand vous le souhaitez.',
  },
  stages: {
    queued: 'Préparation',
    fetching: 'Récupération',
    extracting: 'Extraction du texte',
    recognizing: 'Lecture de la couverture',
    detecting_chapters: 'Détection des chapitres',
    summarizing: 'Rédaction du résumé',
  },
  progress: {
    stageDone: '{{label}}, étape terminée',
    canLeave:
      'Vous pouvez quitter cet écran. Le résumé vous attendra dans l’historique.',
    reconnecting: 'Reconnexion… La rédaction se poursuit.',
    offline:
      'Vous êtes hors ligne. La rédaction se poursuit et s’affichera au retour de la connexion.',
    done: 'Votre résumé est prêt.',
  },
  chapters: {
    count_one: '{{count}} chapitre',
    count_other: '{{count}} chapitres',
    finished_one: '{{count}} chapitre sur {{total}}',
    finished_other: '{{count}} chapitres sur {{total}}',
    summarizing: 'Chapitre {{number}} sur {{total}}',
    progress: 'Chapitres résumés',
    expandAll: 'Tout déplier',
    collapseAll: 'Tout replier',
    coversRemainder: 'Couvre aussi la suite du texte',
    missing: 'Non résumé',
    kept: 'Les chapitres terminés sont conservés. Un nouvel essai ne reprend que ceux qui manquent.',
  },
  quote: {
    verified: 'Trouvée dans le texte',
    attributed: 'Citation attribuée',
    translation: 'Traduction',
    labelledTranslation: 'Traduction\u202f: {{translation}}',
    seePassage: 'Passage',
    passageTitle: 'Dans le texte',
    copy: 'Copier la citation',
    copied: 'Citation copiée',
    openPage: 'Ouvrir la page',
  },
  menu: {
    title: 'Ce résumé',
    more: 'Autres actions',
    textSize: 'Taille du texte',
    copy: 'Copier le résumé',
    copied: 'Résumé copié',
    rename: 'Renommer',
    openSource: 'Ouvrir la source',
  },
  textSizes: {
    small: 'Petite',
    medium: 'Standard',
    large: 'Grande',
    extraLarge: 'Très grande',
  },
  rename: { label: 'Titre', save: 'Enregistrer' },
  again: {
    subtitle: 'Même source, nouveau résumé.',
    subtitleFree:
      'Même source, nouveau résumé. Il est décompté de vos résumés gratuits.',
    submit: 'Résumer',
  },
  recoveries: {
    retry: 'Réessayer',
    useChapters: 'Résumer par chapitre',
    summarizeAgain: 'Résumer à nouveau',
    changeOptions: 'Modifier les options',
    pasteText: 'Coller le texte',
    changeLink: 'Saisir un lien',
    addAsFile: 'Ajouter comme fichier',
    changeFile: 'Choisir un fichier',
    retake: 'Reprendre la photo',
  },
  toolbar: {
    listen: 'Écouter',
    shareLink: 'Lien public',
    share: 'Partager',
    pdf: 'PDF',
    delete: 'Supprimer',
  },
};
