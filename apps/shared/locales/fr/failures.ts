import type { FailureCode } from '../../services/call-failure';

export const failures: Record<FailureCode, string> = {
  unreachable: 'Le serveur est injoignable. Vérifiez votre connexion.',
  timed_out: 'Le serveur a mis trop de temps à répondre.',
  server_error: 'Un problème est survenu de notre côté.',
  invalid_request: 'Une des informations saisies n’est pas valide.',
  text_too_short: 'Ce texte est trop court.',
  text_too_long: 'Ce texte est trop long.',
  name_reserved: 'Ce nom est réservé. Choisissez-en un autre.',
  email_invalid: 'Saisissez une adresse e-mail, par exemple nom@example.org.',
  password_too_short: 'Saisissez au moins 8 caractères.',
  password_too_long:
    'Un mot de passe est limité à 72 octets\u00a0: 72 lettres simples, moins avec des accents ou des émojis.',
  location_required: 'Choisissez un lieu de départ.',
  photo_count: 'Ajoutez entre 1 et 6 photos.',
  photo_unreadable: 'Ce fichier n’est pas une photo lisible.',
  photo_unknown: 'Une photo n’est plus sur le serveur. Ajoutez-la de nouveau.',
  photo_too_large: 'Cette photo est trop volumineuse.',
  not_with_yourself: 'Cette action est impossible sur votre propre compte.',
  token_invalid: 'Votre session a expiré. Reconnectez-vous.',
  refresh_refused: 'Votre session a expiré. Reconnectez-vous.',
  account_deleted: 'Votre compte a été supprimé.',
  password_wrong: 'Ce mot de passe ne correspond pas à cette adresse.',
  recovery_wrong: 'Ce code de récupération ne correspond pas à cette adresse.',
  forbidden: 'Vous n’avez pas l’autorisation de faire cela.',
  account_suspended:
    'Votre compte est suspendu\u00a0: vous ne pouvez ni publier ni discuter.',
  conversation_read_only: 'Cette discussion n’accepte plus de messages.',
  not_found: 'Ce contenu n’est plus disponible.',
  account_unknown: 'Aucun compte n’utilise cette adresse.',
  item_state_conflict: 'Cet objet vient de changer. Vérifiez son état.',
  item_limit_reached:
    'Vous avez 20 objets en cours. Donnez-en ou retirez-en un d’abord.',
  place_limit_reached:
    'Vous avez déjà cinq lieux enregistrés. Retirez-en un pour en ajouter un autre.',
  recipient_unknown:
    'Vous ne pouvez réserver que pour une personne qui a demandé l’objet.',
  request_too_large: 'C’est trop volumineux pour un seul envoi.',
  rate_limited: 'Trop de tentatives. Patientez un peu, puis réessayez.',
  report_decided: 'Ce signalement a déjà été traité.',
  owner_limit_reached:
    'Son propriétaire a déjà le maximum d’objets en cours\u00a0: impossible de le rétablir pour l’instant.',
  report_limit_reached:
    'Vous avez fait trop de signalements aujourd’hui. Réessayez demain.',
  post_limit_reached:
    'Vous avez publié trop d’objets aujourd’hui. Réessayez demain.',
  upload_limit_reached:
    'Vous avez ajouté trop de photos aujourd’hui. Réessayez demain.',
  storage_full:
    'Le serveur n’a plus de place\u00a0: rien n’a été enregistré. Réessayez plus tard.',
};
