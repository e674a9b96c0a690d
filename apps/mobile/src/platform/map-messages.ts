// What the app and the map page (apps/web/map) say to each other, as JSON.
import type { Ref } from 'react';
import type { Scheme } from '@item-sharing/shared/constants';
import type {
  DistanceUnit,
  GeoPoint,
  Language,
  Origin,
} from '@item-sharing/shared/rules';

/** In degrees. Across the 180th meridian, `west` is greater than `east`. */
interface MapBounds {
  west: number;
  south: number;
  east: number;
  north: number;
}

export interface MapViewport {
  bounds: MapBounds;
  centre: GeoPoint;
  /** Fractional. The world is 256 × 2^zoom pixels wide. */
  zoom: number;
}

export type MapCamera =
  /** Without a zoom, the map keeps the one that it has. */
  | { centre: GeoPoint; zoom?: number }
  | { centre: GeoPoint; radiusMetres: number }
  | { bounds: MapBounds };

/** A lone item, or a cluster, which shows its count. */
export interface MapMarker extends GeoPoint {
  id: string;
  count: number;
  /** A path on the page's own server. */
  thumbnailUrl?: string;
  /** The button's spoken name. */
  label: string;
}

/** A distance from the viewer. */
export interface MapRing {
  metres: number;
  label: string;
  /** The time to get there. `mode` is the icon's spoken name. */
  travel?: {
    text: string;
    mode: string;
    icon: { viewBox: string; path: string };
  };
  isShaded?: boolean;
}

/** Everything that is drawn over the tiles. */
export interface MapScene {
  markers?: MapMarker[];
  selectedId?: string | null;
  /** A dot for the device's position, and a hollow one for a place or a home. */
  viewer?: Origin | null;
  /** How far a search reaches. */
  limit?: MapRing | null;
  /** From the viewer outwards. They are drawn where there are no streets. */
  rings?: MapRing[];
  /** A public point: its circle is drawn, and nothing at its centre. */
  area?: GeoPoint | null;
  /** Moved by a drag, a tap on the map or the arrow keys. */
  pin?: GeoPoint | null;
  /** Pixels at the foot of the map that the app covers. Controls and camera moves keep clear of them. */
  coveredBelow?: number;
}

export interface MapSetup {
  scheme: Scheme;
  language: Language;
  unit: DistanceUnit;
  interactive: boolean;
  texts: Record<
    | 'map'
    | 'zoomIn'
    | 'zoomOut'
    | 'viewer'
    | 'pin'
    | 'pinHint'
    | 'noStreets'
    | 'compass'
    | 'north',
    string
  >;
}

export type MessageToMap =
  | { type: 'setup'; setup: MapSetup }
  | { type: 'scene'; scene: MapScene }
  | { type: 'camera'; camera: MapCamera };

export type MessageFromMap =
  | { type: 'ready' }
  /** Every tile has failed. The page itself may have come from a cache. */
  | { type: 'failed' }
  | { type: 'viewChanged'; viewport: MapViewport }
  /** By a finger, the wheel or a key. */
  | { type: 'touched' }
  | { type: 'markerPressed'; id: string }
  | { type: 'backgroundPressed'; point: GeoPoint }
  | { type: 'pinMoved'; point: GeoPoint };

export interface MapFrameHandle {
  send: (message: MessageToMap) => void;
}

/** The props of the WebView and of its twin, the iframe. */
export interface MapFrameProps {
  ref: Ref<MapFrameHandle>;
  label: string;
  interactive: boolean;
  onMessage: (message: MessageFromMap) => void;
  onFailure: () => void;
}
