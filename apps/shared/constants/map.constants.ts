import type { Scheme } from './theme.constants';

export const MAP_PAGE_PATH = '/app/map/index.html';

/** The world is 256 × 2^zoom pixels wide. */
export const MAP_ZOOM = { street: 16, most: 18 } as const;

/** In pixels: room for a marker or a ring's label at the edge of what a map fits into view. */
export const MAP_MARGIN = 32;

/** How much of a map's width or height is left for what it fits into view. */
export const roomToFit = (side: number): number =>
  Math.max(side - 2 * MAP_MARGIN, side / 2, MAP_MARGIN);

const LIGHT = {
  land: '#F1F0EB',
  water: '#C5DCEF',
  park: '#D9E7D1',
  building: '#E5E3DC',
  street: '#FFFFFF',
  streetEdge: '#DAD7CF',
  highway: '#F7E9C6',
  rail: '#D0CEC9',
  border: '#BDB8B4',
  grid: 'rgba(0, 0, 0, 0.045)',
  town: '#38383A',
  name: '#5E5E63',
};

export type MapPalette = typeof LIGHT;

const DARK: MapPalette = {
  land: '#292A2E',
  water: '#0B1726',
  park: '#26352B',
  building: '#323338',
  street: '#42444A',
  streetEdge: '#292A2E',
  highway: '#5C5A53',
  rail: '#3D3E43',
  border: '#5E5F66',
  grid: 'rgba(255, 255, 255, 0.05)',
  town: '#DEDEE2',
  name: '#A9A9AF',
};

export const MAP_PALETTES: Record<Scheme, MapPalette> = {
  light: LIGHT,
  dark: DARK,
};

export const WORLD_CAMERA = { centre: { lat: 30, lng: 0 }, zoom: 0 };
