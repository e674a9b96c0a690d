export const alerts = {
  title: 'Notifications',
  toggles: {
    notifyMessages: 'New message',
    notifyReserved: 'Item reserved for me',
    notifyNearby: 'New items nearby',
  },
  nearbyRule: 'Within {{radius}} of your home, at most once an hour.',
  needsHome: 'Set your area in your profile to get these.',
  whileOpen: 'Alerts appear while the app is open.',
  denied: 'Notifications are turned off for this app in your phone’s settings.',
  allow: 'Allow notifications',
  background: {
    default:
      'Your browser can also show them while the app is open in the background.',
    granted:
      'Your browser also shows them while the app is open in the background.',
    denied:
      'To get them in the background too, allow notifications for this site in your browser’s settings.',
  },
  kinds: {
    message: 'New message',
    reserved: 'An item has been reserved for you',
    released: 'Your reservation has ended',
    changed: 'The pickup details have changed',
    nearby: 'New item near your home',
  },
  messageFrom: 'New message from {{name}}',
  open: 'Open',
};
