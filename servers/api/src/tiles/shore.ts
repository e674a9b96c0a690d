// The world map's coast can be a kilometre or two out, and lacks small islands. Close up that would
// put homes in the sea, so the land is drawn wider, and fades into the water in steps.
import { clip, crossingsAt } from './clip';
import { SHAPE, type Position, type Shape } from './vector-tile';

/** How far each step reaches from the coast, and how much it looks like land. The widest is drawn first. */
const STEPS = [
  { metres: 2200, land: 0.2 },
  { metres: 1900, land: 0.4 },
  { metres: 1600, land: 0.6 },
  { metres: 1300, land: 0.8 },
  { metres: 1000, land: 1 },
];
export const SHORE_METRES = Math.max(...STEPS.map(step => step.metres));
const CORNERS_PER_END = 10;

/** All that lies within `radius` of a segment, as a clockwise ring. */
function bufferOf(from: Position, to: Position, radius: number): Position[] {
  const heading = Math.atan2(to[1] - from[1], to[0] - from[0]);
  const ring = [to, from].flatMap(([x, y], end) =>
    Array.from({ length: CORNERS_PER_END + 1 }, (_, corner): Position => {
      const angle = heading + Math.PI * (end - 0.5 + corner / CORNERS_PER_END);
      return [x + radius * Math.cos(angle), y + radius * Math.sin(angle)];
    }),
  );
  return [...ring, ...ring.slice(0, 1)];
}

/** `land` and `places` are in the tile's units, and must reach further past it than the shore does. */
export function shoreOf(
  land: Shape[],
  places: Position[],
  unitsPerMetre: number,
): Shape[] {
  const rings = land.flatMap(shape => shape.parts);
  const coast = rings.flatMap(ring =>
    ring.map((to, index) => ({ from: ring[index - 1] ?? to, to })).slice(1),
  );
  const islands = places
    .filter(
      ([x, y]) => crossingsAt(rings, y).filter(at => at < x).length % 2 === 0,
    )
    .map(place => ({ from: place, to: place }));

  return STEPS.flatMap(step =>
    clip(
      [...coast, ...islands].map(({ from, to }) => ({
        type: SHAPE.area,
        parts: [bufferOf(from, to, step.metres * unitsPerMetre)],
        tags: { land: step.land },
      })),
    ),
  );
}
