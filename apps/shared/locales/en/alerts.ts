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
