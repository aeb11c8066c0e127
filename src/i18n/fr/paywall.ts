import type { Translation } from '../types';

export const paywall: Translation<'paywall'> = {
  title: 'Payez une fois.\nLisez à vie.',
  freeUsed: 'Vos 3\u00a0résumés gratuits sont utilisés.',
  freeLeft_one: 'Il vous reste {{count}}\u00a0résumé gratuit.',
  freeLeft_other: 'Il vous reste {{count}}\u00a0résumés gratuits.',
  benefits: {
    unlimited: {
      title: 'Résumés illimités',
      description: 'Livres, pages, fichiers, photos',
    },
    devices: {
      title: 'Sur tous vos appareils',
      description: 'L’achat suit votre compte',
    },
    noSubscription: {
      title: 'Sans abonnement',
      description: 'Un paiement, rien à résilier',
    },
  },
  fairUse:
    'Usage raisonnable\u202f: jusqu’à {{maxJobsPerHour}}\u00a0résumés par heure, {{maxRunningJobs}}\u00a0à\u00a0la\u00a0fois.',
  unlockFor: 'Débloquer pour {{price}}',
  unlock: 'Débloquer l’accès à vie',
  finishUnlocking: 'Terminer l’activation',
  continue: 'Continuer',
  restore: 'Restaurer l’achat',
  offline: 'Vous êtes hors ligne. L’achat nécessite une connexion.',
  owned: {
    title: 'Vous avez l’accès à vie',
    message: 'Ce compte est déjà débloqué. Vous n’avez plus rien à payer.',
  },
  outcomes: {
    unlocked: 'Accès à vie débloqué. Bonne lecture\u202f!',
    restored: 'Achat restauré. Vous avez l’accès à vie.',
    alreadyOwned: 'Vous aviez déjà l’accès à vie. Rien n’a été débité.',
    pending:
      'Votre paiement attend une validation. L’accès à vie s’activera ensuite automatiquement.',
    refused:
      'Le paiement a été refusé. Vérifiez votre moyen de paiement, puis réessayez.',
    storeUnavailable:
      'La boutique est indisponible. Vérifiez que votre compte y est connecté, puis réessayez.',
    alreadyLinked:
      'Cet achat débloque un autre compte Brefolio. Connectez-vous à ce compte pour en profiter.',
    refunded:
      'Cet achat a été remboursé\u202f: il ne donne plus l’accès à vie.',
    invalid:
      'Achat non reconnu. En cas de débit, restaurez-le ou faites-le rembourser par la boutique.',
    unconfirmed:
      'Achat conservé, mais pas encore confirmé. Réessayez\u202f: vous ne paierez pas deux fois.',
    nothingToRestore:
      'Aucun achat trouvé. Vérifiez que la boutique utilise le compte qui a servi à l’achat.',
  },
};
