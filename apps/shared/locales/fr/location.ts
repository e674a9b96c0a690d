import type { location as english } from '../en/location';

export const location: typeof english = {
  from: {
    place: 'Depuis votre repère',
    chosenHome: 'Depuis chez vous',
    device: 'Depuis votre position',
    lastFix: 'Dernière position',
    home: 'Depuis chez vous',
  },
  fromNamed: 'Depuis {{name}}',
  unknown: 'Aucun lieu',
  choose: 'Choisir un lieu',
  measureFrom: 'Mesurer depuis',
  changeHint: 'Change le point de départ des distances',
  position: 'Votre position',
  home: 'Domicile',
  pickedPoint: 'Votre repère',
  change: 'Modifier',
  here: 'Ici',
  locating: 'Localisation…',
  approximate: 'approximatif',
  accurateTo: 'Votre position, à {{length}} près',
  kept: {
    title: 'Vos lieux',
    hint: 'Gardez jusqu’à cinq lieux, comme le travail, pour passer de l’un à l’autre d’un geste.',
    keep: 'Garder',
    keepNamed: 'Garder {{name}}',
    editNamed: 'Modifier {{name}}',
    add: 'Garder ce lieu',
    edit: 'Modifier ce lieu',
    name: 'Nom',
    example: 'Travail',
    private: 'Personne d’autre ne voit vos lieux.',
    remove: 'Retirer ce lieu',
  },
  recent: {
    title: 'Récents',
    clear: 'Effacer',
  },
  map: {
    open: 'Choisir sur la carte',
    hint: 'Touchez la carte ou déplacez le repère pour mesurer depuis ce point.',
    placed: 'Distances mesurées depuis votre repère, à {{length}} près.',
    rough:
      'Repère précis à {{length}} seulement. Zoomez et replacez-le pour voir les temps de trajet.',
  },
  usePosition: 'Utiliser ma position',
  search: 'Rechercher un lieu',
  places: 'Lieux',
  noPlace: 'Aucun lieu trouvé. Essayez la ville la plus proche.',
  credit: 'Noms de lieux : GeoNames, Etalab, IGN Espagne',
  rough: 'Localisation approximative',
  status: {
    locating: 'Lieu enregistré · localisation…',
    denied: 'Lieu enregistré · non localisé',
    blocked: 'Lieu enregistré · position bloquée',
    servicesOff: 'Lieu enregistré · GPS désactivé',
    timedOut: 'Lieu enregistré · pas de signal',
  },
  problems: {
    denied:
      'La localisation n’a pas été autorisée. Réessayez ou recherchez un lieu.',
    blocked:
      'La localisation est bloquée pour cette application. Autorisez-la dans les réglages ou recherchez un lieu.',
    blockedInBrowser:
      'La localisation est bloquée pour ce site. Autorisez-la près de la barre d’adresse ou recherchez un lieu.',
    servicesOff:
      'La localisation de cet appareil est désactivée. Activez-la ou recherchez un lieu.',
    timedOut:
      'Votre position n’a pas été trouvée à temps. Réessayez ou recherchez un lieu.',
  },
};
