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
    beginner: 'Con el primer regalo, algo empieza a echar raíces.',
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
    'Cada objeto que regalas cuenta, y las insignias no se pierden nunca.',
  ladder: {
    title: 'Insignias',
    range: 'De {{from, whole}} a {{to, whole}} objetos',
    openRange: '{{from, whole}} objetos o más',
    earned: 'Conseguida',
    locked: 'Por conseguir',
    earnedWith: 'El {{date}}, con «{{title}}»',
  },
  progress: {
    remaining_one: 'Te falta {{count, whole}} para ser {{badge}}',
    remaining_other: 'Te faltan {{count, whole}} para ser {{badge}}',
    reading: '{{count, whole}} / {{target, whole}}',
    invite: 'Regala tu primer objeto y gana la insignia de Principiante.',
    summit: 'Has llegado a lo más alto, y cada regalo sigue sumando.',
  },
  milestones: {
    names: {
      at30: 'Primera flor',
      at40: 'Segunda flor',
      at100: 'Primera estrella',
      at250: 'Segunda estrella',
      at500: 'Tercera estrella',
    },
    mottos: {
      at30: 'Tu árbol empieza a florecer.',
      at40: 'Ya queda poco para los frutos.',
      at100: 'Cien objetos tienen una segunda vida.',
      at250: 'Tus regalos están por toda la ciudad.',
      at500: 'Tu árbol ya es todo un huerto.',
    },
    ladder: {
      mark: 'Una flor a los {{counts}} y {{last}} regalos',
      star: 'Una estrella a los {{counts}} y {{last}} regalos',
    },
    nextMark_one: 'Te falta {{count, whole}} regalo para la próxima flor',
    nextMark_other: 'Te faltan {{count, whole}} regalos para la próxima flor',
    nextStar_one: 'Te falta {{count, whole}} para la próxima estrella',
    nextStar_other: 'Te faltan {{count, whole}} para la próxima estrella',
  },
  give: {
    title: '¿Marcar como regalado?',
    question:
      'Confirma que has regalado «{{title}}» a {{name}}. No se puede deshacer.',
    earns: 'Con este regalo ganarás la insignia de {{badge}}.',
    confirm: 'Confirmar',
    thanks: 'Regalado. ¡Gracias!',
    saved: '¡Regalado! Cerca de {{co2Kg, whole}} kg menos de CO₂.',
  },
  celebration: {
    eyebrow: 'Nueva insignia',
    title: 'Nueva insignia: {{badge}}',
    notDriven: 'menos en coche',
    giftSaved: 'Al regalar «{{title}}»',
  },
  share: {
    action: 'Compartir',
    mine: 'Compartir mi insignia',
    eyebrow: 'He conseguido la insignia',
    fileName: 'insignia-{{badge}}.png',
    failed: 'No se ha podido compartir la imagen. Inténtalo de nuevo.',
  },
  givenCaption_one: 'objeto regalado',
  givenCaption_other: 'objetos regalados',
};
