import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { anyBearing, between, SEEDED } from '../test/geo-arbitraries';
import { distanceMetres, pointAt } from './geo';
import {
  hasMovedOn,
  isRough,
  originChange,
  pinAccuracy,
  steadyFix,
  type Origin,
} from './origin';

const PARIS = { lat: 48.8566, lng: 2.3522 };
const fixAt = (metres: number, accuracy: number, bearing = 0) => ({
  ...pointAt(PARIS, metres, bearing),
  accuracy,
});
const originAt = (source: Origin['source'], metres: number): Origin => ({
  ...fixAt(metres, 10),
  source,
  name: null,
});

it('calls a fix rough when it is worse than 500 m', () => {
  expect([500, 501].map(accuracy => isRough(fixAt(0, accuracy)))).toEqual([
    false,
    true,
  ]);
});

it('trusts a pin as far as the map was zoomed in', () => {
  expect([10, 14, 17].map(zoom => pinAccuracy(PARIS, zoom))).toEqual([
    1206, 76, 10,
  ]);
});

describe('steadyFix', () => {
  it('holds still while fixes wander around someone standing', () => {
    const wander = fc
      .tuple(between(0, 24), between(3, 60), anyBearing)
      .map(args => fixAt(...args));
    fc.assert(
      fc.property(fc.array(wander), fixes => {
        const first = fixAt(0, 10);
        expect(fixes.reduce(steadyFix, first)).toMatchObject({
          lat: first.lat,
          lng: first.lng,
        });
      }),
      SEEDED,
    );
  });

  it('follows a slow walk, never more than 25 m behind', () => {
    let held = fixAt(0, 5);
    for (let metres = 3; metres < 600; metres += 3) {
      held = steadyFix(held, fixAt(metres, 5));
      expect(distanceMetres(held, fixAt(metres, 5))).toBeLessThanOrEqual(25);
    }
  });

  it('takes a much sharper fix of the same spot', () => {
    expect(steadyFix(fixAt(0, 400), fixAt(5, 10))).toEqual(fixAt(5, 10));
  });

  it('never claims more than the latest fix knows, and is rough exactly when that is', () => {
    const anyFix = fc
      .tuple(between(0, 150), between(0, 800), anyBearing)
      .map(args => fixAt(...args));
    fc.assert(
      fc.property(anyFix, anyFix, (held, next) => {
        const steady = steadyFix(held, next);
        expect(steady.accuracy).toBeGreaterThanOrEqual(
          distanceMetres(steady, next) + next.accuracy,
        );
        expect(isRough(steady)).toBe(isRough(next));
      }),
      SEEDED,
    );
  });
});

describe('a list made at one origin', () => {
  it('is worth refreshing after 200 m', () => {
    expect(
      [199, 201].map(metres =>
        hasMovedOn(originAt('device', 0), originAt('device', metres)),
      ),
    ).toEqual([false, true]);
  });

  it.each([
    ['device', 'device', 1_900, 'step'],
    ['device', 'lastFix', 150, 'step'],
    ['place', 'place', 0, 'none'],
    ['device', 'device', 2_100, 'jump'],
    ['home', 'device', 40, 'jump'],
    ['lastFix', 'device', 0, 'jump'],
    ['lastFix', 'home', 300, 'jump'],
    ['device', 'device', 10_100, 'elsewhere'],
    ['device', 'place', 50, 'elsewhere'],
    ['device', 'chosenHome', 50, 'elsewhere'],
    ['place', 'device', 50, 'elsewhere'],
  ] as const)(
    'from %s to %s, %d m away, is changed by: %s',
    (listed, now, metres, follows) => {
      expect(originChange(originAt(listed, 0), originAt(now, metres))).toBe(
        follows,
      );
    },
  );

  it('follows when an origin is first found, or lost', () => {
    expect(originChange(null, originAt('device', 0))).toBe('elsewhere');
    expect(originChange(originAt('device', 0), null)).toBe('elsewhere');
    expect(originChange(null, null)).toBe('none');
  });
});
