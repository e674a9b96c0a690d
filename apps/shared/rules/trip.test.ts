import fc from 'fast-check';
import { expect, it } from 'vitest';
import {
  anyBearing,
  anyMetres,
  anyPoint,
  between,
  SEEDED,
} from '../test/geo-arbitraries';
import { DISTANCE_UNITS, shownLength, UNIT_METRES } from './distance';
import { distanceMetres, pointAt } from './geo';
import {
  compassPoint,
  radiusKmWithin,
  rowTravelTime,
  travelMinutes,
  travelTimes,
  tripTo,
} from './trip';

const PARIS = { lat: 48.8566, lng: 2.3522 };
const tripOf = (metres: number, accuracy = 0) =>
  tripTo(pointAt(PARIS, metres, 45), { ...PARIS, accuracy });

it.each([
  [1_330, 0, 830, 1_830],
  [1_330, 600, 230, 2_430],
  [320, 0, 0, 820],
])(
  'puts an item %d m away, from a fix good to %d m, between %d and %d m',
  (metres, accuracy, least, most) => {
    expect(tripOf(metres, accuracy).range).toEqual({
      least: expect.closeTo(least),
      most: expect.closeTo(most),
    });
  },
);

it('always holds the true distance in its range, as it is shown in either unit', () => {
  const worstCase = (limit: number) =>
    fc.oneof(between(0, limit), fc.constant(limit * 0.999999));
  fc.assert(
    fc.property(
      anyPoint,
      fc.tuple(anyMetres, anyBearing),
      fc.tuple(worstCase(500), anyBearing),
      fc.tuple(between(0, 3_000), worstCase(1), anyBearing),
      (fix, toPublic, toExact, [accuracy, error, errorBearing]) => {
        const publicPoint = pointAt(fix, ...toPublic);
        const truth = distanceMetres(
          pointAt(fix, accuracy * error, errorBearing),
          pointAt(publicPoint, ...toExact),
        );
        const { least, most } = tripTo(publicPoint, { ...fix, accuracy }).range;
        for (const unit of DISTANCE_UNITS) {
          const figure = truth / UNIT_METRES[unit];
          expect(figure).toBeGreaterThanOrEqual(
            shownLength(least, unit, Math.floor).figure,
          );
          expect(figure).toBeLessThanOrEqual(
            shownLength(most, unit, Math.ceil).figure,
          );
        }
      },
    ),
    SEEDED,
  );
});

it('claims no direction while the viewer may be inside the circle', () => {
  expect(tripOf(0).direction).toBeNull();
  expect(tripOf(499).direction).toBeNull();
  expect(tripOf(501).direction).toBe('ne');
  expect(tripOf(1_200, 800).direction).toBeNull();
});

it('points east across 180°', () => {
  const trip = tripTo(
    { lat: -16.8, lng: -179.995 },
    { lat: -16.8, lng: 179.995, accuracy: 0 },
  );
  expect(trip.direction).toBe('e');
});

it('names the nearest of eight compass points', () => {
  expect(
    [0, 22.4, 22.5, 90, 135, 180, 225, 270, 337.4, 337.5, 359.9]
      .map(compassPoint)
      .join(' '),
  ).toBe('n n ne e se s sw w nw n n');
});

it.each([
  [0, { foot: 5 }],
  [700, { foot: 10 }],
  [1_300, { foot: 20, bicycle: 5 }],
  [2_900, { foot: 45, bicycle: 15, car: 10 }],
  [3_000, { bicycle: 15, car: 10 }],
  [12_000, { bicycle: 60, car: 25 }],
  [12_100, { car: 30 }],
  [100_000, { car: 110 }],
  [120_000, {}],
])('estimates %d m as %o', (metres, minutes) => {
  expect(
    Object.fromEntries(
      travelTimes(metres).map(time => [time.mode, time.minutes]),
    ),
  ).toEqual(minutes);
});

it('offers a car close by only for what is heavy', () => {
  const modes = (category: 'books' | 'furniture') =>
    travelTimes(600, category).map(time => time.mode);
  expect(modes('books')).toEqual(['foot']);
  expect(modes('furniture')).toEqual(['foot', 'car']);
});

it('gives a row one of the times that the card gives', () => {
  fc.assert(
    fc.property(between(0, 20_000), between(0, 800), (metres, accuracy) => {
      const [to, from] = [pointAt(PARIS, metres, 0), { ...PARIS, accuracy }];
      const time = rowTravelTime(to, from);
      const times = tripTo(to, from).times.filter(({ mode }) => mode !== 'car');
      if (time) expect(times).toContainEqual(time);
      else expect(times).toEqual([]);
    }),
    SEEDED,
  );
});

it.each([
  ['foot', 1],
  ['bicycle', 3],
] as const)(
  'makes 15 minutes by %s a radius of %d km, whose edge reads 15 minutes',
  (mode, km) => {
    expect(radiusKmWithin(15, mode)).toBe(km);
    expect(travelMinutes(km * 1000, mode)).toBe(15);
  },
);

it('gives no time from a rough fix', () => {
  expect(tripOf(1_300, 501).times).toEqual([]);
});
