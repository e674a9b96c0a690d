import type { safety as english } from '../en/safety';

export const safety: typeof english = {
  more: 'Denunciar o bloquear',
  reasons: {
    spam: 'Spam',
    inappropriate: 'Inapropiado',
    dangerous: 'Peligroso',
    scam: 'Estafa',
    other: 'Otro',
  },
  report: {
    item: 'Denunciar este objeto',
    user: 'Denunciar a esta persona',
    message: 'Denunciar este mensaje',
    named: 'Denunciar a {{name}}',
    reason: 'Motivo',
    choose: 'Elegir…',
    reasonMissing: 'Elige un motivo.',
    note: 'Nota (opcional)',
    noteHint: 'Solo los moderadores ven tu denuncia, sin tu nombre.',
    send: 'Denunciar',
    done: 'Gracias. Un moderador lo revisará.',
  },
  block: {
    action: 'Bloquear',
    named: 'Bloquear a {{name}}',
    title: '¿Bloquear a {{name}}?',
    detail:
      'Dejarás de ver sus objetos y mensajes, y esa persona los tuyos. Los chats se cierran y se cancela cualquier reserva pendiente. Puedes desbloquear en Ajustes.',
    done: 'Has bloqueado a {{name}}',
  },
  unblock: {
    action: 'Desbloquear',
    named: 'Desbloquear a {{name}}',
    title: '¿Desbloquear a {{name}}?',
    detail:
      'Volverás a ver sus objetos y mensajes, y esa persona los tuyos. Las reservas canceladas no se recuperan.',
    done: 'Has desbloqueado a {{name}}',
  },
  nobodyBlocked: 'No has bloqueado a nadie',
  howToBlock:
    'Puedes bloquear a alguien desde uno de sus objetos o desde el chat.',
  suspension: {
    title: 'Cuenta suspendida',
    notice:
      'Tu cuenta está suspendida, así que no puedes publicar ni chatear. Motivo: {{reason}}.',
    detail:
      'Aún puedes ver objetos, leer tus chats, bloquear a alguien, exportar tus datos y eliminar tu cuenta. Solo un moderador puede levantar una suspensión.',
  },
  hidden: {
    reports:
      'Varias personas han denunciado este objeto, así que está oculto hasta que lo revise un moderador.',
    moderator: 'Un moderador ha ocultado este objeto. Motivo: {{reason}}.',
    suspension:
      'Este objeto está oculto mientras la cuenta de su dueño esté suspendida.',
  },
  moderation: {
    restricted: 'Esta pantalla es solo para moderadores',
    empty: 'No hay denuncias que revisar',
    refresh: 'Actualizar',
    erased: 'Borrado con la cuenta de su autor',
    tabs: { reports: 'Denuncias', hidden: 'Ocultos', suspended: 'Suspendidos' },
    waiting_one: 'Moderación, {{count, whole}} denuncia abierta',
    waiting_other: 'Moderación, {{count, whole}} denuncias abiertas',
    edited: 'Versión actual',
    otherSide: 'La otra persona',
    own: 'Esto te afecta a ti, así que decide otro moderador.',
    reasonTold: 'Motivo que verá',
    accounts: { suspended: 'Cuenta suspendida', deleted: 'Cuenta eliminada' },
    hiddenBy: {
      reports: 'Oculto por estas denuncias hasta que decidas.',
      moderator: 'Ya lo ha ocultado un moderador.',
      suspension: 'Oculto mientras su dueño esté suspendido.',
    },
    reporter: {
      new: 'De una cuenta con menos de un día',
      age_one: 'De una cuenta creada hace {{count, whole}} día',
      age_other: 'De una cuenta creada hace {{count, whole}} días',
      reports_one: '{{count, whole}}\u00a0denuncia',
      reports_other: '{{count, whole}}\u00a0denuncias',
      dismissed_one: '{{count, whole}}\u00a0descartada',
      dismissed_other: '{{count, whole}}\u00a0descartadas',
    },
    kinds: {
      item: 'Objeto denunciado',
      user: 'Perfil denunciado',
      message: 'Mensaje denunciado',
    },
    dismiss: {
      action: 'Descartar',
      title: '¿Descartar las denuncias?',
      detail:
        'Se cierran todas las denuncias abiertas sobre esto y reaparece lo que ocultaban. No se puede deshacer.',
      confirm: 'Descartar',
      done: 'Denuncias descartadas',
    },
    hide_item: {
      action: 'Ocultar objeto',
      title: '¿Ocultar este objeto?',
      detail:
        'Solo su dueño y los moderadores podrán abrirlo. Puedes deshacerlo en Ocultos.',
      confirm: 'Ocultar',
      done: 'Objeto oculto',
    },
    suspend_user: {
      action: 'Suspender cuenta',
      title: '¿Suspender a {{name}}?',
      detail:
        'Sus objetos se ocultan y ya no podrá publicar ni chatear. Puedes deshacerlo en Suspendidos.',
      confirm: 'Suspender',
      done: 'Has suspendido a {{name}}',
    },
    dismiss_reporter: {
      action: 'Descartar todas las denuncias de esta cuenta',
      title: '¿Descartar todas las denuncias de esta cuenta?',
      detail:
        'Se cierran sus denuncias abiertas y reaparecen los objetos que ya no reúnan suficientes. Las de otras personas siguen abiertas. No se puede deshacer.',
      confirm: 'Descartar',
      done: 'Denuncias descartadas',
    },
    unhide: {
      empty: 'Los moderadores no han ocultado ningún objeto',
      action: 'Restaurar',
      named: 'Restaurar {{name}}',
      title: '¿Restaurar «{{name}}»?',
      detail:
        'Vuelve a su estado anterior, salvo que su dueño esté suspendido o haya nuevas denuncias por revisar.',
      done: 'Objeto restaurado',
    },
    unsuspend: {
      empty: 'No hay cuentas suspendidas',
      action: 'Reactivar',
      named: 'Reactivar la cuenta de {{name}}',
      title: '¿Reactivar la cuenta de {{name}}?',
      detail:
        'Podrá volver a publicar y chatear, y reaparecen los objetos que ocultó la suspensión. Las reservas canceladas no se recuperan.',
      done: 'Suspensión levantada',
    },
  },
};
