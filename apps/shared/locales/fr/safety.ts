import type { safety as english } from '../en/safety';

export const safety: typeof english = {
  more: 'Signaler ou bloquer',
  reasons: {
    spam: 'Spam',
    inappropriate: 'Inapproprié',
    dangerous: 'Dangereux',
    scam: 'Arnaque',
    other: 'Autre',
  },
  report: {
    item: 'Signaler cet objet',
    user: 'Signaler cette personne',
    message: 'Signaler ce message',
    named: 'Signaler {{name}}',
    reason: 'Motif',
    choose: 'Choisir…',
    reasonMissing: 'Choisissez un motif.',
    note: 'Note (facultative)',
    noteHint: 'Seuls les modérateurs voient votre signalement, sans votre nom.',
    send: 'Signaler',
    done: 'Merci. Un modérateur va l’examiner.',
  },
  block: {
    action: 'Bloquer',
    named: 'Bloquer {{name}}',
    title: 'Bloquer {{name}}\u00a0?',
    detail:
      'Vous ne verrez plus ses objets ni ses messages, et inversement. Vos discussions seront fermées et toute réservation entre vous sera annulée. Le déblocage se fait dans les réglages.',
    done: 'Vous avez bloqué {{name}}',
  },
  unblock: {
    action: 'Débloquer',
    named: 'Débloquer {{name}}',
    title: 'Débloquer {{name}}\u00a0?',
    detail:
      'Vous reverrez ses objets et ses messages, et inversement. Les réservations annulées ne reviennent pas.',
    done: 'Vous avez débloqué {{name}}',
  },
  nobodyBlocked: 'Vous n’avez bloqué personne',
  howToBlock:
    'Vous pouvez bloquer une personne depuis l’un de ses objets ou depuis votre discussion.',
  suspension: {
    title: 'Compte suspendu',
    notice:
      'Votre compte est suspendu\u00a0: vous ne pouvez ni publier ni discuter. Motif\u00a0: {{reason}}.',
    detail:
      'Vous pouvez encore parcourir les objets, lire vos discussions, bloquer quelqu’un, exporter vos données et supprimer votre compte. Seul un modérateur peut lever une suspension.',
  },
  hidden: {
    reports:
      'Plusieurs personnes ont signalé cet objet\u00a0: il est masqué jusqu’à ce qu’un modérateur l’examine.',
    moderator: 'Un modérateur a masqué cet objet. Motif\u00a0: {{reason}}.',
    suspension:
      'Cet objet est masqué tant que le compte de son propriétaire est suspendu.',
  },
  moderation: {
    restricted: 'Cet écran est réservé aux modérateurs',
    empty: 'Aucun signalement à examiner',
    refresh: 'Actualiser',
    erased: 'Effacé avec le compte de son auteur',
    tabs: { reports: 'À examiner', hidden: 'Masqués', suspended: 'Suspendus' },
    waiting_one: 'Modération, {{count, whole}} signalement en cours',
    waiting_other: 'Modération, {{count, whole}} signalements en cours',
    edited: 'Version actuelle',
    otherSide: 'L’autre personne',
    own: 'Ce signalement vous concerne\u00a0: un autre modérateur en décidera.',
    reasonTold: 'Motif qui lui sera indiqué',
    accounts: { suspended: 'Compte suspendu', deleted: 'Compte supprimé' },
    hiddenBy: {
      reports: 'Masqué par ces signalements jusqu’à votre décision.',
      moderator: 'Déjà masqué par un modérateur.',
      suspension: 'Masqué tant que son propriétaire est suspendu.',
    },
    reporter: {
      new: 'Par un compte de moins d’un jour',
      age_one: 'Par un compte créé il y a {{count, whole}} jour',
      age_other: 'Par un compte créé il y a {{count, whole}} jours',
      reports_one: '{{count, whole}}\u00a0signalement',
      reports_other: '{{count, whole}}\u00a0signalements',
      dismissed_one: '{{count, whole}}\u00a0rejeté',
      dismissed_other: '{{count, whole}}\u00a0rejetés',
    },
    kinds: {
      item: 'Objet signalé',
      user: 'Profil signalé',
      message: 'Message signalé',
    },
    dismiss: {
      action: 'Rejeter',
      title: 'Rejeter les signalements\u00a0?',
      detail:
        'Tous les signalements en cours à ce sujet seront clos, et ce qu’ils masquaient réapparaîtra. C’est définitif.',
      confirm: 'Rejeter',
      done: 'Signalements rejetés',
    },
    hide_item: {
      action: 'Masquer l’objet',
      title: 'Masquer cet objet\u00a0?',
      detail:
        'Seuls son propriétaire et les modérateurs pourront l’ouvrir. Vous pourrez le rétablir dans l’onglet Masqués.',
      confirm: 'Masquer',
      done: 'Objet masqué',
    },
    suspend_user: {
      action: 'Suspendre le compte',
      title: 'Suspendre {{name}}\u00a0?',
      detail:
        'Ses objets seront masqués, et cette personne ne pourra plus publier ni discuter. Vous pourrez réactiver son compte dans l’onglet Suspendus.',
      confirm: 'Suspendre',
      done: 'Vous avez suspendu {{name}}',
    },
    dismiss_reporter: {
      action: 'Rejeter tous les signalements de ce compte',
      title: 'Rejeter tous les signalements de ce compte\u00a0?',
      detail:
        'Ses signalements en cours seront clos, et les objets qui n’en comptent plus assez réapparaîtront. Ceux des autres personnes restent ouverts. C’est définitif.',
      confirm: 'Tout rejeter',
      done: 'Signalements rejetés',
    },
    unhide: {
      empty: 'Aucun objet masqué par un modérateur',
      action: 'Rétablir',
      named: 'Rétablir {{name}}',
      title: 'Rétablir «\u00a0{{name}}\u00a0»\u00a0?',
      detail:
        'L’objet retrouvera son état précédent, sauf si son propriétaire est suspendu ou si de nouveaux signalements attendent une décision.',
      done: 'Objet rétabli',
    },
    unsuspend: {
      empty: 'Aucun compte suspendu',
      action: 'Réactiver',
      named: 'Réactiver le compte de {{name}}',
      title: 'Réactiver le compte de {{name}}\u00a0?',
      detail:
        'Cette personne pourra de nouveau publier et discuter, et les objets masqués par la suspension réapparaîtront. Les réservations annulées ne reviennent pas.',
      done: 'Suspension levée',
    },
  },
};
