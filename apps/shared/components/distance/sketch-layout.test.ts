import fc from 'fast-check';
import { expect, it } from 'vitest';
import {
  anyBearing,
  anyMetres,
  between,
  SEEDED,
} from '../../test/geo-arbitraries';
import { layOutSketch } from './sketch-layout';

it('puts north up and east to the right', () => {
  const { viewer, area } = layOutSketch(
    { metres: 2_000, bearing: 45 },
    0,
    {
      width: 320,
      height: 210,
    },
    1000,
  );
  expect(area.x).toBeGreaterThan(viewer.x);
  expect(viewer.y - area.y).toBeCloseTo(area.x - viewer.x);
});

it('draws everything to one scale, inside the frame', () => {
  fc.assert(
    fc.property(
      anyMetres,
      anyBearing,
      between(0, 5_000),
      between(240, 600),
      (metres, bearing, accuracy, width) => {
        const { viewer, area, ring } = layOutSketch(
          { metres, bearing },
          accuracy,
          { width, height: 210 },
          1000,
        );
        const scale = ring.points / ring.metres;
        expect(area.radius / scale).toBeCloseTo(500);
        expect(viewer.radius / scale).toBeCloseTo(accuracy);
        expect(
          Math.hypot(area.x - viewer.x, area.y - viewer.y) / scale,
        ).toBeCloseTo(metres);
        expect(ring.metres % 100).toBe(0);
        for (const { x, y, radius } of [viewer, area]) {
          expect(Math.min(x, y, width - x, 210 - y)).toBeGreaterThan(radius);
        }
      },
    ),
    SEEDED,
  );
});
