import type { discover as english } from '../en/discover';

export const discover: typeof english = {
  sections: {
    nearby: 'Proche',
    recent: 'Récent',
    area: 'Secteur',
    all: 'Tout',
  },
  upTo: '≤ {{length}}',
  lastDay: '24 h',
  anywhere: 'partout',
  search: 'Rechercher un objet',
  clearSearch: 'Effacer la recherche',
  showAs: {
    grid: 'Afficher en grille',
    list: 'Afficher en liste',
    map: 'Afficher sur la carte',
  },
  advertisement: 'Publicité',
  refresh: 'Actualiser',
  moved: 'Vous avez bougé. Actualiser',
  needsPlace: {
    title: 'Où faut-il chercher ?',
    detail:
      'Partagez votre position ou choisissez un lieu pour voir ce qui est proche.',
    browseAll: 'Voir tous les objets',
  },
  empty: {
    title: 'Rien ici pour l’instant',
    nearest: 'L’objet le plus proche est à {{distance}}.',
    nothingNew:
      'Rien de nouveau à portée. L’objet le plus proche est à {{distance}}.',
    noMatch: 'Aucun objet ne correspond, quelle que soit la distance.',
    beFirst: 'Lancez le mouvement en donnant un objet.',
    widen: 'Élargir le rayon',
    widenTo: 'Élargir à {{length}}',
    widenToAll: 'Élargir à tous les objets',
    showNearby: 'Voir ce qui est proche',
    clear: 'Effacer les filtres',
  },
  filters: {
    title: 'Filtres',
    active_one: 'Filtres, {{count, whole}} actif',
    active_other: 'Filtres, {{count, whole}} actifs',
    reset: 'Réinitialiser',
    radius: 'Rayon',
    radiusHint:
      'Le rayon s’applique à « Récent » et aux alertes. « Proche » et « Secteur » gardent leurs {{nearby}} et {{area}}.',
    radiusOnly: 'Seulement dans mon rayon',
    radiusOnlyHint:
      'Le rayon limite toutes les sections, la carte et les alertes.',
    radiusPresets: 'Rayon en temps de trajet',
    radiusUnsaved:
      'Le rayon s’applique, mais n’a pas été enregistré. {{reason}}',
    narrower: 'Réduire le rayon',
    wider: 'Augmenter le rayon',
    categories: 'Catégories',
    postedWithin: 'Date de publication',
    periods: {
      any: 'Toutes',
      '24h': '24 heures',
      '7d': '7 jours',
    },
    sort: 'Trier par',
    sorts: {
      distance: 'Distance',
      newest: 'Plus récents',
    },
  },
  age: {
    now: 'à l’instant',
    minutes_one: 'il y a {{count, whole}} min',
    minutes_other: 'il y a {{count, whole}} min',
    hours_one: 'il y a {{count, whole}} h',
    hours_other: 'il y a {{count, whole}} h',
    days_one: 'il y a {{count, whole}} jour',
    days_other: 'il y a {{count, whole}} jours',
    months_one: 'il y a {{count, whole}} mois',
    months_other: 'il y a {{count, whole}} mois',
    years_one: 'il y a {{count, whole}} an',
    years_other: 'il y a {{count, whole}} ans',
  },
};
