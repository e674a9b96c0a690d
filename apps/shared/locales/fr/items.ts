import type { items as english } from '../en/items';

export const items: typeof english = {
  gone: 'Il a été retiré ou masqué, ou le lien est incorrect.',
  browse: 'Voir d’autres objets',
  photoOf: 'Photo {{position}} sur {{total}}',
  enlargeHint: 'L’affiche en plein écran',
  previousPhoto: 'Photo précédente',
  nextPhoto: 'Photo suivante',
  availability: 'Disponibilités',
  instructions: 'Consignes de retrait',
  instructionsForOwner:
    'Visible uniquement par vous et la personne pour qui vous réservez l’objet.',
  instructionsForRecipient: 'Partagées avec vous uniquement.',
  instructionsOffline:
    'Elles ne sont pas conservées sur cet appareil. Connectez-vous à Internet pour les voir.',
  noInstructions: 'Il n’y en a pas. Convenez du retrait dans la discussion.',
  offeredBy: 'Proposé par',
  addFavourite: 'Ajouter aux favoris',
  removeFavourite: 'Retirer des favoris',
  ask: 'Le demander',
  openChat: 'Ouvrir la discussion',
  handover: {
    reservedForYou: 'Réservé pour vous',
    givenToYou: 'Cet objet vous a été donné',
    reservedFor: 'Réservé pour {{name}}',
    givenTo: 'Donné à {{name}}',
    reservedForOther: 'Réservé pour quelqu’un d’autre',
    givenToOther: 'Donné à quelqu’un d’autre',
  },
  edit: 'Modifier',
  withdraw: 'Retirer',
  withdrawTitle: 'Retirer cet objet\u00a0?',
  withdrawDetail:
    'Plus personne ne pourra le voir ni le demander. Cette action est définitive.',
  chooseRecipient: 'Choisir à qui le donner',
  nobodyAsked:
    'Personne ne l’a encore demandé. Les personnes intéressées apparaîtront ici.',
  recipientSees: 'La personne choisie verra vos consignes de retrait.',
  showMore: 'Afficher plus',
  reserve: 'Réserver',
  unreserve: 'Annuler la réservation',
  give: 'Marquer comme donné',
};
