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
    'Chaque objet donné compte, et un badge obtenu ne se perd jamais.',
  ladder: {
    title: 'Badges',
    range: '{{from, whole}} à {{to, whole}} objets',
    openRange: '{{from, whole}} objets ou plus',
    earned: 'Obtenu',
    locked: 'À débloquer',
    earnedWith: 'Le {{date}}, avec « {{title}} »',
  },
  progress: {
    remaining_one: 'Badge {{badge}} au prochain don',
    remaining_other: 'Badge {{badge}} dans {{count, whole}} dons',
    reading: '{{count, whole}} / {{target, whole}}',
    invite: 'Donnez un premier objet pour obtenir le badge Débutant.',
    summit: 'Vous êtes au sommet, et chaque don continue de compter.',
  },
  milestones: {
    names: {
      at30: 'Première fleur',
      at40: 'Deuxième fleur',
      at100: 'Première étoile',
      at250: 'Deuxième étoile',
      at500: 'Troisième étoile',
    },
    mottos: {
      at30: 'Votre arbre commence à fleurir.',
      at40: 'Les fruits ne sont plus très loin.',
      at100: 'Cent objets ont trouvé une seconde vie.',
      at250: 'On retrouve vos dons aux quatre coins de la ville.',
      at500: 'Votre arbre est devenu un verger.',
    },
    ladder: {
      mark: 'Une fleur à {{counts}} et {{last}} dons',
      star: 'Une étoile à {{counts}} et {{last}} dons',
    },
    nextMark_one: 'Plus qu’un don avant la fleur',
    nextMark_other: 'Prochaine fleur dans {{count, whole}} dons',
    nextStar_one: 'Plus qu’un don avant l’étoile',
    nextStar_other: 'Prochaine étoile dans {{count, whole}} dons',
  },
  give: {
    title: 'Marquer comme donné ?',
    question:
      'Confirmez que vous avez donné « {{title}} » à {{name}}. C’est définitif.',
    earns: 'Avec ce don, vous décrochez le badge {{badge}}.',
    confirm: 'Confirmer le don',
    thanks: 'C’est donné. Merci !',
    saved: 'C’est donné ! Environ {{co2Kg, whole}} kg de CO₂ en moins.',
  },
  celebration: {
    eyebrow: 'Nouveau badge',
    title: 'Nouveau badge : {{badge}}',
    notDriven: 'de voiture en moins',
    giftSaved: 'En donnant « {{title}} »',
  },
  share: {
    action: 'Partager',
    mine: 'Partager mon badge',
    eyebrow: 'J’ai décroché le badge',
    fileName: 'badge-{{badge}}.png',
    failed: 'Impossible de partager l’image. Réessayez.',
  },
  givenCaption_one: 'objet donné',
  givenCaption_other: 'objets donnés',
};
