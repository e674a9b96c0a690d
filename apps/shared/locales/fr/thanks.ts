import type { thanks as english } from '../en/thanks';

export const thanks: typeof english = {
  question: 'Avez-vous bien reçu ce don ?',
  gotIt: 'Bien reçu',
  notReceived: 'Je n’ai rien reçu',
  notReceivedNote:
    'L’annonce « {{title}} » indique que cet objet m’a été donné, mais je ne l’ai jamais reçu.',
  dialog: {
    title: 'Prévenir {{name}}',
    detail: 'Vous confirmez avoir bien reçu « {{title}} ».',
    note: 'Mot de remerciement (facultatif)',
    noteHint: '{{name}} sera la seule personne à le lire.',
    confirm: 'Confirmer',
  },
  pending: 'Confirmation en attente',
  confirmed: 'Reçu',
  quoted: '« {{note}} »',
  noteFrom: '{{name}} vous remercie',
  report: 'Signaler ce remerciement',
  giverBadge: 'Badge du donateur : {{badge}}',
  facts: {
    sentence: '{{gifts}} à {{neighbours}}, {{confirmed}}.',
    gifts_one: '{{count, whole}}\u00a0don',
    gifts_other: '{{count, whole}}\u00a0dons',
    neighbours_one: '{{count, whole}}\u00a0voisin',
    neighbours_other: '{{count, whole}}\u00a0voisins',
    confirmed_one: '{{count, whole}}\u00a0confirmé',
    confirmed_other: '{{count, whole}}\u00a0confirmés',
    noneConfirmed: 'aucun confirmé',
    noGifts: 'Aucun don pour l’instant.',
    since: 'Membre depuis {{month}}.',
    recipientsBar: 'Voisins différents',
    confirmedBar: 'Réceptions confirmées',
    loading: 'Chargement des détails…',
    hidden: 'Les détails ne sont pas disponibles.',
  },
};
