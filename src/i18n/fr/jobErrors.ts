import type { Translation } from '../types';

export const jobErrors: Translation<'jobErrors'> = {
  url_unreadable: {
    title: 'Cette page est illisible',
    message:
      'Ouvrez-la dans votre navigateur, copiez le texte et collez-le ici.',
  },
  source_too_long: {
    title: 'Trop long pour un seul résumé',
    message:
      'Ce texte dépasse 300\u202f000 caractères. Le mode Chapitres le résume chapitre par chapitre.',
  },
  file_unreadable: {
    title: 'Ce fichier est illisible',
    message:
      'Enregistrez-le de nouveau en PDF, en DOCX ou en texte, puis ajoutez cette copie.',
  },
  file_encrypted: {
    title: 'Ce fichier est protégé',
    message:
      'Enregistrez une copie sans mot de passe, puis ajoutez cette copie.',
  },
  file_no_text: {
    title: 'Ce fichier ne contient pas de texte',
    message: 'Choisissez un autre fichier ou collez le texte.',
  },
  cover_unrecognized: {
    title: 'Couverture non reconnue',
    message:
      'Reprenez la photo en pleine lumière, avec le titre et l’auteur dans le cadre.',
  },
  translation_unavailable: {
    title: 'Traduction indisponible',
    message:
      'Le modèle intégré garde la langue du texte. Réglez la langue sur «\u202fAuto\u202f».',
  },
  provider_unavailable: {
    title: 'L’IA ne répond pas',
    message: 'Elle est surchargée ou hors service. Réessayez dans un instant.',
  },
  provider_refused: {
    title: 'L’IA a refusé ce texte',
    message: 'Un autre modèle ou un autre format l’acceptera peut-être.',
  },
  timeout: {
    title: 'Le délai est dépassé',
    message:
      'Le résumé n’a pas été terminé à temps. Un second essai suffit souvent.',
  },
  internal_error: {
    title: 'Un problème est survenu',
    message: 'Il vient de chez nous. Réessayez dans un instant.',
  },
  login_required: {
    title: 'Cette page demande une connexion',
    message:
      'Brefolio ne peut pas se connecter à votre place. Ouvrez la page, copiez son texte et collez-le ici.',
  },
  private_document: {
    title: 'Ce document est privé',
    message:
      'Téléchargez-le pour l’ajouter comme fichier, ou demandez à son propriétaire un lien accessible à tous.',
  },
  subscription_required: {
    title: 'Cette page est réservée aux abonnés',
    message:
      'Seul le début est public. Si vous avez un abonnement, copiez le texte et collez-le ici.',
  },
  not_found: {
    title: 'Cette page n’existe pas',
    message:
      'Elle a peut-être été déplacée ou supprimée. Vérifiez que le lien est complet.',
  },
  blocked: {
    title: 'Ce site bloque Brefolio',
    message:
      'Il ne s’ouvre que dans un navigateur. Copiez-y le texte et collez-le ici.',
  },
  too_short: {
    title: 'Cette page contient trop peu de texte',
    message:
      'Son contenu ne s’affiche peut-être que dans un navigateur. Copiez-y le texte et collez-le ici.',
  },
  unreachable: {
    title: 'Ce site ne répond pas',
    message: 'Vérifiez le lien ou réessayez dans un instant.',
  },
  disambiguation: {
    title: 'Cette page liste plusieurs sujets',
    message: 'Ouvrez-la, choisissez l’article voulu et utilisez son lien.',
  },
  edition_list: {
    title: 'Cette page liste plusieurs éditions',
    message: 'Ouvrez-la, choisissez une édition et utilisez son lien.',
  },
  unsupported: {
    title: 'Ce lien ne mène pas à un texte',
    message:
      'Utilisez le lien d’un article, d’un livre ou d’un document, et non d’un dossier, d’une vidéo ou d’un catalogue.',
  },
  unsupported_file: {
    title: 'Type de fichier non pris en charge',
    message:
      'Brefolio lit les fichiers PDF, DOCX, texte et Markdown, ainsi que les photos de couverture.',
  },
  too_large: {
    title: 'Cette source est trop volumineuse',
    message:
      'Brefolio lit jusqu’à 20\u00a0Mo, 5\u202f000\u00a0pages ou 5\u00a0millions de caractères. Ajoutez-en une partie plus petite.',
  },
  damaged: {
    title: 'Ce fichier est endommagé',
    message:
      'Téléchargez-le ou enregistrez-le de nouveau, puis ajoutez cette copie.',
  },
  type_mismatch: {
    title: 'Type de fichier incorrect',
    message:
      'Son contenu ne correspond pas à son nom\u202f: il a peut-être été renommé. Exportez-le plutôt en PDF, en DOCX ou en texte.',
  },
  empty: {
    title: 'Ce fichier est vide',
    message: 'Il ne contient aucun texte. Choisissez un autre fichier.',
  },
  scanned: {
    title: 'Ce PDF est un scan',
    message:
      'Ses pages sont des images, sans texte à lire. Utilisez une version dont le texte peut être sélectionné.',
  },
  unknown_book: {
    title: 'L’IA ne connaît pas ce livre',
    message:
      'Brefolio n’invente pas de résumé. Ajoutez le livre comme fichier ou collez son texte.',
  },
};
