// How the layers of the Protomaps basemap, and those of the server's world map, are drawn.
import { asArray } from 'ol/color';
import type { FeatureLike } from 'ol/Feature';
import Fill from 'ol/style/Fill';
import Stroke from 'ol/style/Stroke';
import Style, { type StyleFunction } from 'ol/style/Style';
import type { MapPalette } from '@item-sharing/shared/constants/map.constants';
import type { Language } from '@item-sharing/shared/rules/languages';
import { WORLD_WIDTH } from './geometry';
import { createLabels } from './labels';

/** From the bottom up. */
const ORDER = [
  'sea',
  'shore',
  'earth',
  'park',
  'water',
  'grid',
  'building',
  'rail',
  'streetEdge',
  'street',
  'highway',
  'border',
] as const;
type Level = (typeof ORDER)[number];

const GREEN = new Set(
  'park garden forest wood grass meadow cemetery golf_course pitch playground recreation_ground village_green'.split(
    ' ',
  ),
);

/** The tile zoom from which a kind of road shows, and its width in pixels at zoom 14. */
const ROADS: Partial<Record<string, { from: number; width: number }>> = {
  highway: { from: 6, width: 6 },
  major_road: { from: 9, width: 5 },
  minor_road: { from: 12, width: 2.6 },
  path: { from: 15, width: 0.9 },
};
const WIDENING_PER_ZOOM = 1.5;

function blend(from: string, to: string, share: number): number[] {
  const target = asArray(to);
  return asArray(from).map(
    (value, channel) => value + ((target[channel] ?? value) - value) * share,
  );
}

export function createStyle(
  palette: MapPalette,
  language: Language,
  hasGrid: boolean,
): StyleFunction {
  const labels = createLabels(palette, language);
  const made = new Map<string, Style>();

  /** A line when it has a width, else an area. */
  const paint = (level: Level, color: string, width?: number): Style => {
    const key = `${level} ${color} ${width}`;
    const style =
      made.get(key) ??
      new Style({
        zIndex: ORDER.indexOf(level),
        ...(width
          ? { stroke: new Stroke({ color, width }) }
          : { fill: new Fill({ color }) }),
      });
    made.set(key, style);
    return style;
  };

  const road = (feature: FeatureLike, zoom: number): Style[] => {
    const kind = String(feature.get('kind'));
    if (kind === 'rail')
      return zoom >= 11 && !feature.get('is_tunnel')
        ? [paint('rail', palette.rail, 1)]
        : [];
    const look = ROADS[kind];
    if (!look || zoom < look.from) return [];
    const width = Math.max(0.8, look.width * WIDENING_PER_ZOOM ** (zoom - 14));
    const level = kind === 'highway' ? kind : 'street';
    return [
      paint('streetEdge', palette.streetEdge, width + 1.2),
      paint(level, palette[level], width),
      ...(zoom >= look.from + 2 && zoom >= 13 ? labels.street(feature) : []),
    ];
  };

  return (feature, resolution) => {
    const zoom = Math.round(Math.log2(WORLD_WIDTH / 512 / resolution));
    const kind = String(feature.get('kind'));
    const isArea = feature.getGeometry()?.getType().endsWith('Polygon');
    switch (feature.get('layer')) {
      case 'sea':
        return paint('sea', palette.water);
      case 'shore': {
        const share = Number(feature.get('land'));
        const colour = blend(palette.water, palette.land, share);
        return paint('shore', `rgba(${colour.join()})`);
      }
      case 'earth':
        return isArea ? paint('earth', palette.land) : [];
      case 'landuse':
        return isArea && GREEN.has(kind) ? paint('park', palette.park) : [];
      case 'water':
        if (feature.get('tunnel')) return [];
        return paint('water', palette.water, isArea ? undefined : 1);
      case 'grid':
        return hasGrid ? paint('grid', palette.grid, 1) : [];
      case 'buildings':
        return isArea && zoom >= 14 ? paint('building', palette.building) : [];
      case 'roads':
        return road(feature, zoom);
      case 'boundaries':
        return kind === 'country' ? paint('border', palette.border, 0.9) : [];
      case 'places':
        return labels.place(feature, zoom);
      default:
        return [];
    }
  };
}
