import type { Translation } from '../types';

export const passkeys: Translation<'passkeys'> = {
  title: 'Clés d’accès',
  explanation:
    'Connectez-vous avec votre visage, votre empreinte ou le verrouillage de l’écran, sans attendre de code.',
  add: 'Ajouter une clé d’accès',
  added: 'Clé d’accès ajoutée',
  addFailed: 'La clé d’accès n’a pas été ajoutée. Réessayez.',
  addFailedOrDuplicate:
    'La clé d’accès n’a pas été ajoutée. Cet appareil en a peut-être déjà une pour votre compte.',
  unsupported:
    'Cet appareil ne prend pas en charge les clés d’accès. Connectez-vous avec un code reçu par e-mail.',
  offline:
    'Vous êtes hors ligne. Gérer vos clés d’accès nécessite une connexion.',
  codeFallback: 'La connexion par code reste toujours possible.',
  emptyTitle: 'Aucune clé d’accès',
  loadFailedTitle: 'Clés d’accès indisponibles',
  offlineMessage:
    'Vos clés d’accès s’afficheront ici au retour de la connexion.',
  row: {
    title: 'Ajoutée le {{date}} à\u00a0{{time}}',
    lastUsed: 'Utilisée le {{date}}',
    neverUsed: 'Pas encore utilisée',
    remove: 'Supprimer la clé d’accès ajoutée le {{date}} à {{time}}',
  },
  removal: {
    title: 'Supprimer cette clé d’accès\u202f?',
    message:
      'Elle ne permettra plus de vous connecter, mais le code par e-mail fonctionnera toujours. Vous pouvez aussi l’effacer de votre gestionnaire de mots de passe.',
    confirm: 'Supprimer la clé',
    done: 'Clé d’accès supprimée',
  },
  offer: {
    title: 'Une connexion sans code',
    decline: 'Plus tard',
  },
  signIn: {
    action: 'Utiliser une clé d’accès',
    cancelled: 'Aucune clé d’accès utilisée. Vous pouvez demander un code.',
    unknown:
      'Cette clé d’accès n’est plus liée à un compte. Connectez-vous avec un code reçu par e-mail.',
    failed:
      'La clé d’accès n’a pas fonctionné. Connectez-vous avec un code reçu par e-mail.',
  },
};
