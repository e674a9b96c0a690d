import type { thanks as english } from '../en/thanks';

export const thanks: typeof english = {
  question: '¿Ya lo tienes?',
  gotIt: 'Ya lo tengo',
  notReceived: 'No lo he recibido',
  notReceivedNote:
    'El anuncio «{{title}}» figura como regalado a mí, pero no he recibido nada.',
  dialog: {
    title: 'Dile a {{name}} que ya lo tienes',
    detail: 'Así confirmas que has recibido «{{title}}».',
    note: 'Agradecimiento (opcional)',
    noteHint: 'Solo lo leerá {{name}}.',
    confirm: 'Confirmar',
  },
  pending: 'Confirmación pendiente',
  confirmed: 'Recibido',
  quoted: '«{{note}}»',
  noteFrom: '{{name}} te da las gracias',
  report: 'Denunciar este agradecimiento',
  giverBadge: 'Insignia de quien lo regala: {{badge}}',
  facts: {
    sentence: '{{gifts}} a {{neighbours}}, {{confirmed}}.',
    gifts_one: '{{count, whole}} regalo',
    gifts_other: '{{count, whole}} regalos',
    neighbours_one: '{{count, whole}} vecino',
    neighbours_other: '{{count, whole}} vecinos',
    confirmed_one: '{{count, whole}} confirmado',
    confirmed_other: '{{count, whole}} confirmados',
    noneConfirmed: 'ninguno confirmado',
    noGifts: 'Aún no ha regalado nada.',
    since: 'Miembro desde {{month}}.',
    recipientsBar: 'Vecinos distintos',
    confirmedBar: 'Entregas confirmadas',
    loading: 'Cargando los detalles…',
    hidden: 'Los detalles no están disponibles.',
  },
};
