export const pickup = {
  title: 'Pickup',
  list: 'Pickups',
  to: { point: 'To the meeting point', area: 'To the item’s area' },
  stages: {
    around: 'In the area',
    close: 'Almost there',
    arrived: 'You have arrived',
  },
  hints: {
    notLive: 'It takes a live position to show the way.',
    noPoint: 'From here, follow the instructions or ask in the chat.',
    around: 'Your position is too rough to show the way.',
    close: 'Look around: it could be on any side.',
    arrived: 'Say in the chat that you’re here.',
  },
  fix: {
    sharp: 'Live position, to within {{length}}',
    loose: 'Weak signal: your position may be off by {{length}}',
    needed:
      'Use your position to follow the distance and direction as you go. The giver never sees it.',
  },
  problems: {
    denied: 'Location wasn’t allowed. Try again.',
    blocked: 'Location is blocked for this app. Allow it in your settings.',
    blockedInBrowser:
      'Location is blocked for this site. Allow it beside the address bar.',
    servicesOff: 'This device’s location is off. Turn it on.',
    timedOut: 'Your position wasn’t found in time. Try again outdoors.',
  },
  noPoint:
    '{{name}} hasn’t placed a meeting point, so only the approximate area is known.',
  openMaps: 'Open in Maps',
  noMapsApp: 'No maps app was found on this device.',
  private: 'Shared with you alone. It stays on this device for use offline.',
  fold: 'Hide the details',
  over: 'These pickup details are gone',
  overDetail:
    'They leave this device when the reservation ends, or after seven days without a connection.',
  seeItem: 'See the item',
  point: {
    name: 'Meeting point',
    add: 'Add a meeting point',
    change: 'Change the meeting point',
    map: 'Map of the meeting point',
    audience:
      'Only {{name}} will see this exact point. It is erased when the reservation ends.',
    hints: {
      place: 'Tap the map where you want to meet: your door, or a public spot.',
      adjust: 'Drag the pin or tap the map to adjust it, then send it.',
      loose:
        'Your position may be off by {{length}}. Check the pin before you send it.',
      far: 'This is {{length}} from the item’s area. Check the pin before you send it.',
    },
    send: 'Send',
    remove: 'Remove',
    sent: 'Meeting point sent to {{name}}',
    removed: '{{name}} no longer has a meeting point',
  },
};
