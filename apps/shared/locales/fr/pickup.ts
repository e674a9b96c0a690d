import type { pickup as english } from '../en/pickup';

export const pickup: typeof english = {
  title: 'Retrait',
  list: 'À récupérer',
  to: { point: 'Jusqu’au rendez-vous', area: 'Jusqu’à la zone de l’objet' },
  stages: {
    around: 'Dans la zone',
    close: 'Vous y êtes presque',
    arrived: 'Vous y êtes',
  },
  hints: {
    notLive: 'Il faut une position en direct pour vous guider.',
    noPoint: 'D’ici, suivez les consignes ou demandez dans la discussion.',
    around: 'Votre position est trop imprécise pour vous guider.',
    close: 'Regardez autour de vous\u00a0: c’est tout près.',
    arrived: 'Signalez votre arrivée dans la discussion.',
  },
  fix: {
    sharp: 'Position en direct, à {{length}} près',
    loose: 'Signal faible\u00a0: position à {{length}} près',
    needed:
      'Utilisez votre position pour suivre la distance et la direction en chemin. La personne qui donne ne la voit jamais.',
  },
  problems: {
    denied: 'La localisation n’a pas été autorisée. Réessayez.',
    blocked:
      'La localisation est bloquée pour cette application. Autorisez-la dans vos réglages.',
    blockedInBrowser:
      'La localisation est bloquée pour ce site. Autorisez-la à côté de la barre d’adresse.',
    servicesOff: 'La localisation de cet appareil est désactivée. Activez-la.',
    timedOut: 'Votre position n’a pas été trouvée à temps. Réessayez dehors.',
  },
  noPoint:
    '{{name}} n’a pas indiqué de point de rendez-vous\u00a0: seule la zone approximative est connue.',
  openMaps: 'Ouvrir l’appli de cartes',
  noMapsApp: 'Aucune application de cartes n’a été trouvée sur cet appareil.',
  private:
    'Partagé avec vous uniquement, et gardé sur cet appareil pour l’usage hors ligne.',
  fold: 'Masquer les détails',
  over: 'Les détails de ce retrait ont été effacés',
  overDetail:
    'Ils quittent cet appareil à la fin de la réservation, ou après sept jours sans connexion.',
  seeItem: 'Voir l’objet',
  point: {
    name: 'Point de rendez-vous',
    add: 'Indiquer où se retrouver',
    change: 'Modifier le rendez-vous',
    map: 'Carte du point de rendez-vous',
    audience:
      'Personne d’autre que {{name}} ne verra ce point exact. Il est effacé à la fin de la réservation.',
    hints: {
      place:
        'Touchez la carte là où vous retrouver\u00a0: votre porte ou un lieu public.',
      adjust: 'Déplacez le repère si besoin, puis envoyez-le.',
      loose:
        'Votre position n’est connue qu’à {{length}} près. Vérifiez le repère avant de l’envoyer.',
      far: 'Ce point est à {{length}} de la zone de l’objet. Vérifiez-le avant de l’envoyer.',
    },
    send: 'Envoyer',
    remove: 'Supprimer',
    sent: 'Point de rendez-vous envoyé à {{name}}',
    removed: '{{name}} n’a plus de point de rendez-vous',
  },
};
