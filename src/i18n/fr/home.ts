import type { Translation } from '../types';

export const home: Translation<'home'> = {
  title: 'Nouveau résumé',
  shortTitle: 'Nouveau',
  submit: 'Résumer',
  quota: {
    free_one: '{{count}} gratuit',
    free_other: '{{count}} gratuits',
    lifetime: 'À vie',
  },
  source: 'Source',
  sourceTypes: {
    text: 'Texte',
    url: 'Lien',
    file: 'Fichier',
    cover: 'Livre',
  },
  actions: {
    paste: 'Coller',
    clear: 'Effacer',
    undo: 'Rétablir',
    replace: 'Remplacer',
    remove: 'Retirer',
  },
  clipboard: {
    empty: 'Il n’y a rien à coller. Copiez d’abord quelque chose.',
    failed: 'Le collage a échoué. Appuyez longuement sur le champ pour coller.',
  },
  text: {
    label: 'Texte à résumer',
    placeholder: 'Collez ou écrivez un article, un chapitre, vos notes…',
    counterLabel: '{{used}} caractères sur {{limit}}',
    excerpt: 'Seul le début est affiché ici.',
    tooLong_one:
      '{{excess}} caractère de trop. Raccourcissez le texte ou ajoutez-le comme fichier.',
    tooLong_other:
      '{{excess}} caractères de trop. Raccourcissez le texte ou ajoutez-le comme fichier.',
    truncate: 'Couper à {{limit}} caractères',
  },
  link: {
    label: 'Lien à résumer',
    clear: 'Effacer le lien',
    invalid: 'Saisissez une adresse web, comme example.com/article.',
    notInClipboard: 'Ce que vous avez copié ne contient aucun lien.',
    kinds: {
      book: 'Livres',
      article: 'Blogs',
      encyclopedia: 'Wikipédia',
      shared_document: 'Documents',
    },
    loading: 'Lecture de la page',
    readingTime: '{{duration}}\u00a0de\u00a0lecture',
    ready: 'Prêt',
    chapters_one: '{{count}} chapitre',
    chapters_other: '{{count}} chapitres',
    previewUnavailable:
      'Pas d’aperçu pour l’instant. Vous pouvez quand même résumer ce lien.',
    alternatives: { text: 'Coller le texte', file: 'Ajouter comme fichier' },
  },
  file: {
    title: 'Ajoutez un document',
    message: 'PDF, DOCX, texte ou Markdown, jusqu’à {{limit}}.',
    choose: 'Choisir un fichier',
    types: { pdf: 'PDF', docx: 'Word', txt: 'Texte', md: 'Markdown' },
    refusals: {
      unsupported:
        'Brefolio ne lit pas ce type de fichier. Choisissez un fichier PDF, DOCX, texte ou Markdown.',
      empty: 'Ce fichier est vide. Choisissez-en un autre.',
      tooLarge: 'Ce fichier dépasse {{limit}}. Choisissez-en un plus léger.',
      unreadable:
        'Impossible d’ouvrir ce fichier. Enregistrez-le sur cet appareil, puis choisissez-le à nouveau.',
    },
  },
  upload: {
    label: 'Envoi en cours',
    percent: '{{percent}}\u202f%',
    cancel: 'Annuler l’envoi',
    failed: 'L’envoi n’a pas abouti',
  },
  cover: {
    permissions: {
      available: {
        title: 'Scannez une couverture',
        message: 'Brefolio lit le titre et l’auteur, puis résume le livre.',
      },
      refused: {
        title: 'Appareil photo désactivé',
        message:
          'Choisissez une photo de la couverture, ou autorisez l’appareil photo dans les réglages.',
      },
      unavailable: {
        title: 'Aucun appareil photo',
        message: 'Choisissez plutôt une photo de la couverture.',
      },
    },
    camera: 'Photo',
    gallery: 'Galerie',
    settings: 'Réglages',
    askAgain: 'Autoriser l’appareil photo',
    photo: 'Photo de la couverture',
    knowledge: 'Le résumé s’appuie sur ce que l’IA sait du livre.',
    unavailable: {
      title: 'Scan de livre indisponible',
      message:
        'Aucune IA capable de lire les images n’est configurée. Utilisez un lien vers le livre, ou ajoutez-le comme fichier.',
      action: 'Utiliser un lien',
    },
  },
  camera: {
    guide: 'Cadrez la couverture',
    capture: 'Prendre la photo',
    torchOn: 'Allumer la lampe',
    torchOff: 'Éteindre la lampe',
    review: 'Le titre est-il bien lisible\u202f?',
    retake: 'Reprendre',
    confirm: 'Utiliser',
    captureFailed: 'La photo n’a pas été prise. Réessayez.',
    error: {
      title: 'L’appareil photo ne démarre pas',
      message:
        'Une autre application l’utilise peut-être. Réessayez, ou choisissez une photo.',
    },
  },
  options: {
    chipLabel: '{{name}}\u202f: {{value}}',
    chaptersRequired:
      'Cette source dépasse {{limit}} caractères\u202f: elle est résumée chapitre par chapitre.',
    overallUnavailable: 'Cette source est trop longue pour un seul résumé.',
    cannotTranslate:
      'Le modèle intégré ne traduit pas. Il garde la langue de la source.',
    languageIgnored:
      '«\u202f{{language}}\u202f» n’est pas disponible\u202f: le modèle intégré garde la langue de la source.',
    builtInModel: 'Intégré\u202f: retient les phrases clés, sans IA.',
  },
  consent: {
    title: 'Résumer avec {{provider}}\u202f?',
    message:
      'Pour rédiger votre résumé, Brefolio envoie le texte, la page, le fichier ou la photo de votre choix à {{provider}}, un service d’IA. Ce contenu ne sert jamais à entraîner une IA. La question n’est posée qu’une fois.',
    confirm: 'Accepter et résumer',
    cancel: 'Plus tard',
  },
  share: {
    title: 'Remplacer votre texte\u202f?',
    message:
      'Vous avez déjà un texte ici. Celui que vous venez de partager prendrait sa place.',
    confirm: 'Utiliser le texte partagé',
    cancel: 'Garder mon texte',
  },
};
