export const mapSurface = {
  zoomIn: 'Zoom in',
  zoomOut: 'Zoom out',
  viewer: 'Your location',
  pin: 'Pickup point',
  pinHint: 'Drag the pin, tap the map or use the arrow keys to move it.',
  compass: 'North is up',
  noStreets: 'No street map here',
  failed: 'The map could not be loaded.',
};
