import type { mapSurface as english } from '../en/map-surface';

export const mapSurface: typeof english = {
  zoomIn: 'Acercar',
  zoomOut: 'Alejar',
  viewer: 'Tu ubicación',
  pin: 'Punto de recogida',
  pinHint:
    'Para mover el marcador, arrástralo, toca el mapa o usa las flechas del teclado.',
  compass: 'El norte está arriba',
  noStreets: 'Aquí no hay callejero',
  failed: 'No se ha podido cargar el mapa.',
};
