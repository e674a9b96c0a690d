import { FUZZ_METRES, toRadians, type Trip } from '../../rules';

export interface Disc {
  x: number;
  y: number;
  radius: number;
}

/** In points, with north up and one scale for everything. */
interface SketchLayout {
  /** Its radius is the accuracy of the viewer's position. */
  viewer: Disc;
  /** The circle that holds the item. */
  area: Disc;
  /** The round distance between the rings around the viewer, which the scale bar shows. */
  ring: { metres: number; points: number };
}

/** Room for the captions. */
const MARGIN = { x: 56, y: 34 };
const WIDEST_RING_POINTS = 90;

/** The greatest of 1, 2, 5, 10, 20, 50… that does not pass the limit. */
function roundFigureUpTo(limit: number): number {
  const power = 10 ** Math.floor(Math.log10(limit));
  return power * ([5, 2].find(digit => digit * power <= limit) ?? 1);
}

/** The span along one axis of the viewer's disc, at zero, and the item's circle. */
function spanOf(
  area: number,
  accuracy: number,
): { length: number; middle: number } {
  const start = Math.min(-accuracy, area - FUZZ_METRES.max);
  const end = Math.max(accuracy, area + FUZZ_METRES.max);
  return { length: end - start, middle: (start + end) / 2 };
}

export function layOutSketch(
  { metres, bearing }: Pick<Trip, 'metres' | 'bearing'>,
  accuracy: number,
  { width, height }: { width: number; height: number },
  unitMetres: number,
): SketchLayout {
  const east = metres * Math.sin(toRadians(bearing));
  const south = -metres * Math.cos(toRadians(bearing));
  const across = spanOf(east, accuracy);
  const down = spanOf(south, accuracy);
  const scale = Math.min(
    Math.max(1, width - 2 * MARGIN.x) / across.length,
    (height - 2 * MARGIN.y) / down.length,
  );
  const x = width / 2 - across.middle * scale;
  const y = height / 2 - down.middle * scale;
  const ringMetres =
    roundFigureUpTo(WIDEST_RING_POINTS / scale / unitMetres) * unitMetres;
  return {
    viewer: { x, y, radius: accuracy * scale },
    area: {
      x: x + east * scale,
      y: y + south * scale,
      radius: FUZZ_METRES.max * scale,
    },
    ring: { metres: ringMetres, points: ringMetres * scale },
  };
}
