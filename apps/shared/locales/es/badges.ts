import type { badges as english } from '../en/badges';

export const badges: typeof english = {
  names: {
    beginner: 'Principiante',
    contributor: 'Colaborador',
    hero: 'Héroe',
    champion: 'Campeón',
    legend: 'Leyenda',
  },
  mottos: {
    beginner: 'Un primer regalo, y algo echa raíces.',
    contributor: 'Regalar ya es una costumbre.',
    hero: 'Tus vecinos pueden contar contigo.',
    champion: 'Tu generosidad ya es un árbol.',
    legend: 'Todo el barrio recoge los frutos.',
  },
  none: 'Aún sin insignia',
  given_one: '{{count, whole}} objeto regalado',
  given_other: '{{count, whole}} objetos regalados',
  summary: '{{badge}}: {{given}}',
  explainOther: '{{name}} ganó esta insignia regalando objetos a sus vecinos.',
  explainOwn:
    'Cada objeto que regalas cuenta, y una insignia es tuya para siempre.',
  ladder: {
    title: 'Insignias',
    range: 'De {{from, whole}} a {{to, whole}} objetos',
    openRange: '{{from, whole}} objetos o más',
    earned: 'Conseguida',
    locked: 'Bloqueada',
    earnedWith: 'El {{date}}, con «{{title}}»',
  },
  progress: {
    remaining_one: 'Falta {{count, whole}} para {{badge}}',
    remaining_other: 'Faltan {{count, whole}} para {{badge}}',
    reading: '{{count, whole}} / {{target, whole}}',
    invite: 'Regala tu primer objeto y gana la insignia de Principiante.',
    summit: 'Tienes la insignia más alta, y cada regalo sigue contando.',
  },
  give: {
    title: '¿Marcar como regalado?',
    question:
      'Confirma que has regalado «{{title}}» a {{name}}. No se puede deshacer.',
    earns: 'Con este regalo ganarás la insignia de {{badge}}.',
    confirm: 'Confirmar',
    thanks: 'Regalado. ¡Gracias!',
    saved: '¡Regalado! Cerca de {{co2Kg, whole}} kg de CO₂ menos.',
  },
  celebration: {
    eyebrow: 'Nueva insignia',
    title: 'Nueva insignia: {{badge}}',
    giftSaved: 'Gracias a tu regalo «{{title}}»',
  },
  share: {
    action: 'Compartir',
    mine: 'Compartir mi insignia',
    eyebrow: 'He ganado la insignia',
    co2: 'de CO₂ menos (est.)',
    fileName: 'insignia-{{badge}}.png',
    failed: 'No se ha podido compartir la imagen. Inténtalo de nuevo.',
  },
  givenCaption_one: 'objeto regalado',
  givenCaption_other: 'objetos regalados',
};
