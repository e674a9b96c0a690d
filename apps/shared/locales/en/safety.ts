export const safety = {
  more: 'Report or block',
  reasons: {
    spam: 'Spam',
    inappropriate: 'Inappropriate',
    dangerous: 'Dangerous',
    scam: 'Scam',
    other: 'Other',
  },
  report: {
    item: 'Report this item',
    user: 'Report this person',
    message: 'Report this message',
    named: 'Report {{name}}',
    reason: 'Reason',
    choose: 'Choose…',
    reasonMissing: 'Choose a reason.',
    note: 'Note (optional)',
    noteHint: 'Only moderators see your report, without your name.',
    send: 'Report',
    done: 'Thank you. A moderator will look at it.',
  },
  block: {
    action: 'Block',
    named: 'Block {{name}}',
    title: 'Block {{name}}?',
    detail:
      'You will no longer see each other’s items or messages. Your chats close, and any reservation between you is cancelled. You can unblock in Settings.',
    done: 'You blocked {{name}}',
  },
  unblock: {
    action: 'Unblock',
    named: 'Unblock {{name}}',
    title: 'Unblock {{name}}?',
    detail:
      'You will see each other’s items and messages again. Cancelled reservations don’t come back.',
    done: 'You unblocked {{name}}',
  },
  nobodyBlocked: 'You haven’t blocked anyone',
  howToBlock:
    'You can block someone from one of their items, or from your chat with them.',
  suspension: {
    title: 'Account suspended',
    notice:
      'Your account is suspended, so you can’t post or chat. Reason: {{reason}}.',
    detail:
      'You can still browse, read your chats, block people, export your data and delete your account. Only a moderator can lift a suspension.',
  },
  hidden: {
    reports:
      'Several people reported this item, so it is hidden until a moderator has looked at it.',
    moderator: 'A moderator hid this item. Reason: {{reason}}.',
    suspension: 'This item is hidden while its owner’s account is suspended.',
  },
  moderation: {
    restricted: 'This screen is for moderators',
    empty: 'No reports to review',
    refresh: 'Check again',
    erased: 'Erased with its author’s account',
    tabs: { reports: 'Reports', hidden: 'Hidden', suspended: 'Suspended' },
    waiting_one: 'Moderation, {{count, whole}} open report',
    waiting_other: 'Moderation, {{count, whole}} open reports',
    edited: 'Since changed to',
    otherSide: 'The other person',
    own: 'This is about you, so another moderator decides.',
    reasonTold: 'Reason that they will see',
    accounts: { suspended: 'Suspended account', deleted: 'Deleted account' },
    hiddenBy: {
      reports: 'Hidden by these reports until you decide.',
      moderator: 'Already hidden by a moderator.',
      suspension: 'Hidden while its owner is suspended.',
    },
    reporter: {
      new: 'Reporter joined less than a day ago',
      age_one: 'Reporter joined {{count, whole}} day ago',
      age_other: 'Reporter joined {{count, whole}} days ago',
      reports_one: '{{count, whole}}\u00a0report',
      reports_other: '{{count, whole}}\u00a0reports',
      dismissed_one: '{{count, whole}}\u00a0dismissed',
      dismissed_other: '{{count, whole}}\u00a0dismissed',
    },
    kinds: {
      item: 'Reported item',
      user: 'Reported profile',
      message: 'Reported message',
    },
    dismiss: {
      action: 'Dismiss',
      title: 'Dismiss the reports?',
      detail:
        'Every open report about this is closed, and anything that they hid comes back. This can’t be undone.',
      confirm: 'Dismiss',
      done: 'Reports dismissed',
    },
    hide_item: {
      action: 'Hide item',
      title: 'Hide this item?',
      detail:
        'Only its owner and moderators will be able to open it. You can undo this under Hidden.',
      confirm: 'Hide',
      done: 'Item hidden',
    },
    suspend_user: {
      action: 'Suspend user',
      title: 'Suspend {{name}}?',
      detail:
        'Their items are hidden, and they can no longer post or chat. You can undo this under Suspended.',
      confirm: 'Suspend',
      done: 'You suspended {{name}}',
    },
    dismiss_reporter: {
      action: 'Dismiss all from this reporter',
      title: 'Dismiss all from this reporter?',
      detail:
        'Their open reports are closed, and items that are left with too few reports come back. Other people’s reports stay. This can’t be undone.',
      confirm: 'Dismiss all',
      done: 'Reports dismissed',
    },
    unhide: {
      empty: 'No items hidden by moderators',
      action: 'Restore',
      named: 'Restore {{name}}',
      title: 'Restore “{{name}}”?',
      detail:
        'It goes back to how it was, unless its owner is suspended or new reports await a decision.',
      done: 'Item restored',
    },
    unsuspend: {
      empty: 'Nobody is suspended',
      action: 'Reinstate',
      named: 'Reinstate {{name}}',
      title: 'Reinstate {{name}}?',
      detail:
        'They can post and chat again, and the items that the suspension hid come back. Cancelled reservations don’t.',
      done: 'Suspension lifted',
    },
  },
};
