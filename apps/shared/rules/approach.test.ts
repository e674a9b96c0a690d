import fc from 'fast-check';
import { expect, it } from 'vitest';
import { anyBearing, anyPoint, between, SEEDED } from '../test/geo-arbitraries';
import { approachTo, destinationOf } from './approach';
import { distanceMetres, pointAt } from './geo';

const PARIS = { lat: 48.8566, lng: 2.3522 };
const published = { publicLat: PARIS.lat, publicLng: PARIS.lng };
const POINT = destinationOf({ ...published, meetingPoint: PARIS });
const AREA = destinationOf({ ...published, meetingPoint: null });
const southOf = (metres: number, accuracy: number) => ({
  ...pointAt(PARIS, metres, 180),
  accuracy,
});

it.each([
  [25, 5, 'away'],
  [19, 5, 'arrived'],
  [0, 45, 'arrived'],
  [15, 40, 'close'],
  [0, 65, 'close'],
  [70, 65, 'away'],
  [0, 2000, 'around'],
])(
  '%d m from the point, to within %d m, is "%s"',
  (metres, accuracy, stage) => {
    expect(approachTo(POINT, southOf(metres, accuracy)).stage).toBe(stage);
  },
);

it('stays arrived while the fix wanders, until the recipient walks off', () => {
  expect(approachTo(POINT, southOf(35, 20), true).stage).toBe('arrived');
  expect(approachTo(POINT, southOf(45, 20), true).stage).toBe('away');
});

it.each([
  [240, 10, false, { mode: 'foot', minutes: 4 }],
  [25, 5, false, { mode: 'foot', minutes: 1 }],
  [240, 100, true, { mode: 'foot', minutes: 5 }],
  [3000, 100, false, { mode: 'bicycle', minutes: 15 }],
  [30_000, 10, false, { mode: 'car', minutes: 50 }],
  [3000, 2000, true, null],
])('words %d m, to within %d m', (metres, accuracy, isApproximate, time) => {
  expect(approachTo(POINT, southOf(metres, accuracy))).toMatchObject({
    metres: expect.closeTo(metres),
    isApproximate,
    time,
  });
});

it('without a meeting point, leads to the circle and no further', () => {
  expect(approachTo(AREA, southOf(520, 10)).stage).toBe('away');
  expect(approachTo(AREA, southOf(500, 10)).stage).toBe('around');
  expect(approachTo(AREA, southOf(0, 1), true).stage).toBe('around');
});

it('never says "arrived" beyond 50 m, nor points away from the destination, wherever the true position is', () => {
  fc.assert(
    fc.property(
      fc.record({
        point: anyPoint,
        metres: between(0, 120),
        accuracy: between(0, 80),
        share: between(0, 1),
        bearings: fc.tuple(anyBearing, anyBearing),
      }),
      ({ point, metres, accuracy, share, bearings }) => {
        const fix = { ...pointAt(point, metres, bearings[0]), accuracy };
        const truth = pointAt(fix, share * accuracy, bearings[1]);
        const approach = approachTo({ ...point, accuracy: 0 }, fix);
        const left = distanceMetres(truth, point);
        if (approach.stage === 'arrived') expect(left).toBeLessThan(50.01);
        if (approach.stage === 'away' && Math.abs(point.lat) < 89) {
          const stepped = pointAt(truth, 0.01, approach.bearing);
          expect(distanceMetres(stepped, point)).toBeLessThan(left);
        }
      },
    ),
    SEEDED,
  );
});
