import type { badges as english } from '../en/badges';

export const badges: typeof english = {
  names: {
    beginner: 'Débutant',
    contributor: 'Contributeur',
    hero: 'Héros',
    champion: 'Champion',
    legend: 'Légende',
  },
  mottos: {
    beginner: 'Un premier don, et quelque chose prend racine.',
    contributor: 'Donner devient une habitude.',
    hero: 'Vos voisins peuvent compter sur vous.',
    champion: 'Votre générosité est devenue un arbre.',
    legend: 'Tout le quartier en récolte les fruits.',
  },
  none: 'Pas encore de badge',
  given_one: '{{count, whole}} objet donné',
  given_other: '{{count, whole}} objets donnés',
  summary: '{{badge}} : {{given}}',
  explainOther:
    '{{name}} a obtenu ce badge en donnant des objets à ses voisins.',
  explainOwn:
    'Chaque objet donné compte, et un badge vous reste pour toujours.',
  ladder: {
    title: 'Badges',
    range: '{{from, whole}} à {{to, whole}} objets',
    openRange: '{{from, whole}} objets ou plus',
    earned: 'Obtenu',
    locked: 'À débloquer',
    earnedWith: 'Le {{date}}, avec « {{title}} »',
  },
  progress: {
    remaining_one: 'Plus qu’un don avant {{badge}}',
    remaining_other: 'Plus que {{count, whole}} dons avant {{badge}}',
    reading: '{{count, whole}} / {{target, whole}}',
    invite: 'Donnez un premier objet pour obtenir le badge Débutant.',
    summit: 'Le plus haut badge est à vous, et chaque don compte encore.',
  },
  give: {
    title: 'Marquer comme donné ?',
    question:
      'Confirmez que vous avez donné « {{title}} » à {{name}}. C’est définitif.',
    earns: 'Ce don vous fera obtenir le badge {{badge}}.',
    confirm: 'Confirmer le don',
    thanks: 'C’est donné. Merci !',
    saved: 'C’est donné ! Environ {{co2Kg, whole}} kg de CO₂ en moins.',
  },
  celebration: {
    eyebrow: 'Nouveau badge',
    title: 'Nouveau badge : {{badge}}',
    giftSaved: 'Grâce à votre don « {{title}} »',
  },
  share: {
    action: 'Partager',
    mine: 'Partager mon badge',
    eyebrow: 'J’ai obtenu le badge',
    co2: 'de CO₂ en moins (est.)',
    fileName: 'badge-{{badge}}.png',
    failed: 'L’image n’a pas pu être partagée. Réessayez.',
  },
  givenCaption_one: 'objet donné',
  givenCaption_other: 'objets donnés',
};
