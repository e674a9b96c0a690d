export const privacy = {
  card: 'Privacy and safety',
  summary:
    'Your data stays on this service’s own server, where the people who run it have access. The app sends it to nobody else, and has no tracking. Unless said otherwise below, it is kept until you delete your account.',
  topics: {
    account: {
      title: 'Your account',
      text: 'Your email, and your password in a form that can’t be read back, let you sign in. Your settings and favourites follow you across devices. Neighbours see only your name, your picture, the month you joined, how many items you gave to how many people, and how many were confirmed. A sign-in ends after 90 days without use. For alerts, each phone has a random identifier until you sign out.',
    },
    location: {
      title: 'Where you are',
      text: 'Your position is sent with each search to find what is near, and the server doesn’t keep it. Your saved area serves for distances and nearby alerts. The places that you keep are stored with your account, for you alone. An item’s exact point is stored, but others only get a point 200 to 500\u00a0m away.',
    },
    items: {
      title: 'Your items',
      text: 'Signed-in people see what you offer. Pickup instructions go only to the person you choose. Photos lose their location and camera details, and open for anyone who has their link. A photo that nothing uses is erased once it is 30 days old. Your gifts count in the community’s totals, by their approximate area and without your name.',
    },
    pickups: {
      title: 'Pickups',
      text: 'A meeting point is exact, and exists only if you place one. It goes to the person you reserved the item for and to nobody else, and is erased when the reservation ends. Their device keeps it for use offline, with your instructions, until it learns of that end, and for seven days at most without a connection. The way there is worked out on the device. “Open in Maps” hands the point to the device’s own maps app.',
    },
    messages: {
      title: 'Your messages',
      text: 'They are stored so that you and the other person can read them. They are not encrypted end to end. Moderators see a message only if it is reported, with the three before and the three after it. A thank-you is read only by the giver, unless they report it.',
    },
    safety: {
      title: 'Safety',
      text: 'A report keeps its reason, its note and a copy of what was reported, so that moderators can judge it. They don’t see who made it, only that account’s age, status and number of reports. Only you see the list of people you blocked. Against abuse, the server briefly counts failed sign-ins and the requests from each network address.',
    },
    device: {
      title: 'On this device',
      text: 'Your last position, the places that you last searched for, your draft, your last item’s pickup details, what is reserved for you, unsent messages and recent screens are saved so that the app works offline. Signing out removes them.',
    },
    deletion: {
      title: 'Export and deletion',
      text: 'You can do both in Settings. Deletion erases your email, profile, items, photos, favourites and positions at once. Your messages show as from “Deleted user”, and their text is erased within 30 days, with your blocks, your report notes and reported copies. A gift stays in its recipient’s history as a category and a date. Backups last until the people who run the service delete them.',
    },
  },
  export: {
    action: 'Export my data',
    fileName: 'local-item-sharing-my-data.json',
    notShared: 'The file couldn’t be shared.',
  },
  deletion: {
    action: 'Delete my account',
    title: 'Delete your account?',
    detail:
      'Your profile, items, photos and badges are erased at once, and your messages within 30 days. This can’t be undone.',
    prompt: 'Type {{word}} to confirm',
    confirm: 'Delete',
    done: 'Your account was deleted',
  },
};
