import type { Translation } from '../types';

export const signIn: Translation<'signIn'> = {
  headline: 'Livres et articles,\nen bref',
  tagline: 'Trois résumés offerts.\nJamais d’abonnement.',
  language: 'Langue de l’interface',
  notices: {
    expired:
      'Votre session a pris fin. Reconnectez-vous pour retrouver vos résumés.',
    deletedElsewhere:
      'Ce compte a été supprimé. Ses résumés ont été effacés de ce téléphone.',
    deletedHere: 'Votre compte et tous ses résumés ont été supprimés.',
  },
  email: {
    label: 'Adresse e-mail',
    placeholder: 'Adresse e-mail',
    invalid: 'Saisissez une adresse comme nom@example.com.',
    submit: 'Recevoir un code',
  },
  privacyPromise: 'Vos textes n’entraînent aucune IA.',
  privacyLink: 'Confidentialité',
  code: {
    title: 'Consultez votre messagerie',
    sentTo: 'Nous avons envoyé un code à 6\u00a0chiffres à',
    validity: 'Il est valable 10\u00a0minutes.',
    label: 'Code à 6 chiffres',
    verifying: 'Connexion en cours…',
    resend: 'Envoyer un nouveau code',
    resendCountdown: 'Nouveau code possible dans {{countdown}}',
    resent: 'Un nouveau code est en route',
  },
};
