import type { Translation } from '../types';

export const errors: Translation<'errors'> = {
  unexpected: 'Une erreur est survenue. Veuillez réessayer.',
  retryAfterSeconds_one:
    'Trop de tentatives. Réessayez dans {{count}} seconde.',
  retryAfterSeconds_other:
    'Trop de tentatives. Réessayez dans {{count}} secondes.',
  retryAfterDuration:
    'Vous avez atteint la limite pour le moment. Réessayez dans {{duration}}.',
  network_error:
    'Brefolio est injoignable. Vérifiez votre connexion et réessayez.',
  request_cancelled: 'La demande a été annulée.',
  bad_request: 'La demande n’a pas abouti. Veuillez réessayer.',
  code_invalid: 'Ce code est incorrect. Vérifiez-le et réessayez.',
  code_expired: 'Ce code n’est plus valable. Demandez-en un nouveau.',
  passkey_invalid:
    'Cette clé d’accès n’a pas pu être vérifiée. Veuillez réessayer.',
  passkey_unknown:
    'Cette clé d’accès n’est plus liée à un compte. Connectez-vous par e-mail.',
  purchase_invalid: 'La boutique n’a pas confirmé cet achat.',
  session_expired: 'Votre session a pris fin. Veuillez vous reconnecter.',
  account_deleted: 'Ce compte a été supprimé.',
  quota_exceeded: 'Vous avez utilisé vos résumés gratuits.',
  consent_required: 'Autorisez le traitement par IA pour créer ce résumé.',
  not_found: 'Cet élément n’est plus disponible.',
  method_not_allowed: 'Mettez Brefolio à jour pour continuer.',
  quota_reserved:
    'Votre dernier résumé gratuit est en cours. Attendez qu’il se termine.',
  too_many_running_jobs:
    'Plusieurs résumés sont déjà en cours. Attendez que l’un d’eux se termine.',
  invalid_state: 'Ce résumé a changé, cette action n’est plus possible.',
  cover_scan_unavailable:
    'Le scan de couverture est indisponible pour le moment.',
  purchase_already_linked: 'Cet achat appartient à un autre compte Brefolio.',
  purchase_pending: 'La boutique traite encore votre paiement.',
  purchase_refunded: 'Cet achat a été remboursé.',
  payload_too_large: 'C’est trop volumineux. La limite est de 20\u00a0Mo.',
  validation_failed:
    'Une information saisie n’est pas valide. Vérifiez-la et réessayez.',
  source_unreadable: 'Brefolio n’a pas pu lire cette source.',
  rate_limited: 'Trop de tentatives. Réessayez dans un instant.',
  internal_error: 'Une erreur est survenue de notre côté. Veuillez réessayer.',
  service_unavailable:
    'Brefolio est indisponible pour le moment. Réessayez dans un instant.',
  mail_unavailable:
    'L’e-mail n’a pas pu être envoyé. Réessayez dans un instant.',
  store_unavailable: 'La boutique est injoignable. Réessayez dans un instant.',
  storage_unavailable:
    'Votre fichier n’a pas pu être enregistré. Réessayez dans un instant.',
};
