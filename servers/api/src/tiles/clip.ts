import { bboxClip } from '@turf/bbox-clip';
import { EXTENT, SHAPE, type Position, type Shape } from './vector-tile';

/** Shapes run this far past a tile, so that a wide line has no gap at the seam. */
export const OVERLAP = 128;

function clipParts({ type, parts }: Shape, margin: number): Position[][] {
  if (type === SHAPE.points) {
    const inside = parts
      .flat()
      .filter(([x, y]) => Math.min(x, y) >= 0 && Math.max(x, y) <= EXTENT);
    return inside.length > 0 ? [inside] : [];
  }
  const { geometry } = bboxClip(
    {
      type: type === SHAPE.lines ? 'MultiLineString' : 'Polygon',
      coordinates: parts,
    },
    [-margin, -margin, EXTENT + margin, EXTENT + margin],
  );
  return (
    geometry.type === 'LineString'
      ? [geometry.coordinates]
      : geometry.coordinates
  ) as Position[][];
}

/** What lies within `margin` of the tile. A point stays in its own tile alone, or its label would be drawn twice. */
export function clip(shapes: Shape[], margin = OVERLAP): Shape[] {
  return shapes
    .map(shape => ({ ...shape, parts: clipParts(shape, margin) }))
    .filter(shape => shape.parts.length > 0);
}

/** The whole tile as an area. */
export function wholeTile(tags: Shape['tags'] = {}): Shape {
  const [low, high] = [-OVERLAP, EXTENT + OVERLAP];
  const ring: Position[] = [
    [low, low],
    [high, low],
    [high, high],
    [low, high],
    [low, low],
  ];
  return { type: SHAPE.area, parts: [ring], tags };
}

/** Where the rings cross the level `y`, from the left. The stretch after every odd crossing is inside. */
export function crossingsAt(rings: Position[][], y: number): number[] {
  const crossings: number[] = [];
  for (const ring of rings) {
    ring.forEach((to, index) => {
      const from = ring[index - 1];
      if (!from || from[1] > y === to[1] > y) return;
      const share = (y - from[1]) / (to[1] - from[1]);
      crossings.push(from[0] + (to[0] - from[0]) * share);
    });
  }
  return crossings.sort((a, b) => a - b);
}
