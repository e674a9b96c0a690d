import type { chat as english } from '../en/chat';

export const chat: typeof english = {
  emptyTitle: 'Aucune discussion',
  emptyDetail:
    'Demandez ou publiez un objet, et vos discussions apparaîtront ici.',
  findItem: 'Trouver un objet',
  noMessages: 'Aucun message',
  erased: 'Ce message a été effacé',
  fromYou: 'Vous\u00a0: {{text}}',
  from: '{{name}}\u00a0: {{text}}',
  unread_one: '{{count, whole}} message non lu',
  unread_other: '{{count, whole}} messages non lus',
  gone: 'Cette discussion est introuvable',
  firstMessageHint: 'Dites bonjour et proposez un moment pour le retrait.',
  messages: 'Messages',
  message: 'Message',
  send: 'Envoyer',
  today: 'Aujourd’hui',
  yesterday: 'Hier',
  pending: 'En attente',
  failed: 'Non envoyé',
  notSent: 'Non envoyé. {{reason}}',
  discard: 'Supprimer',
  notStored:
    'Cet appareil manque d’espace\u00a0: le message n’a pas été envoyé.',
  reserve: 'Réserver pour cette personne',
  seeInstructions: 'Voir les consignes de retrait',
  messageMenu: 'Options du message',
  restWhenOnline:
    'Les messages précédents s’afficheront au retour de la connexion.',
  cannotAnswer: '{{name}} ne peut pas répondre\u00a0: son compte est suspendu.',
  events: {
    released: 'De nouveau disponible',
    changed: 'Détails du retrait modifiés',
    withdrawn: 'Annonce retirée, objet indisponible',
    confirmedBy: '{{name}} a confirmé la réception',
    confirmedByYou: 'Vous avez confirmé la réception',
  },
};
