import type { mapSurface as english } from '../en/map-surface';

export const mapSurface: typeof english = {
  zoomIn: 'Zoomer',
  zoomOut: 'Dézoomer',
  viewer: 'Votre position',
  pin: 'Lieu de retrait',
  pinHint:
    'Pour déplacer le repère, faites-le glisser, touchez la carte ou utilisez les flèches du clavier.',
  compass: 'Le nord est en haut',
  noStreets: 'Pas de plan des rues ici',
  failed: 'La carte n’a pas pu être chargée.',
};
