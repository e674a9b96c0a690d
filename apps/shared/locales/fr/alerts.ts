import type { alerts as english } from '../en/alerts';

export const alerts: typeof english = {
  title: 'Notifications',
  toggles: {
    notifyMessages: 'Nouveau message',
    notifyReserved: 'Objet réservé pour moi',
    notifyNearby: 'Nouveaux objets à proximité',
  },
  nearbyRule: 'Jusqu’à {{radius}} de chez vous, une fois par heure au plus.',
  needsHome: 'Indiquez votre quartier dans votre profil pour les recevoir.',
  whileOpen: 'Les alertes s’affichent quand l’application est ouverte.',
  denied:
    'Les notifications de cette application sont désactivées dans les réglages de votre téléphone.',
  allow: 'Autoriser les notifications',
  background: {
    default:
      'Votre navigateur peut aussi les afficher quand elle est ouverte en arrière-plan.',
    granted:
      'Votre navigateur les affiche aussi quand elle est ouverte en arrière-plan.',
    denied:
      'Pour les recevoir aussi en arrière-plan, autorisez les notifications de ce site dans les réglages de votre navigateur.',
  },
  kinds: {
    message: 'Nouveau message',
    reserved: 'Un objet vous est réservé',
    released: 'Votre réservation a pris fin',
    changed: 'Les détails du retrait ont changé',
    nearby: 'Nouvel objet près de chez vous',
  },
  messageFrom: '{{name}} vous a écrit',
  open: 'Ouvrir',
};
