import { pointAt } from '@item-sharing/shared/rules';
import { expect, test } from 'vitest';
import { offsetFor } from './fuzzing';

const home = { lat: 48.8566, lng: 2.3522 };
const earlierAt = (distance: number, bearing: number) => ({
  ...pointAt(home, distance, 90),
  metres: 300,
  bearing,
});

test('the nearest earlier item within 500 m lends its offset', () => {
  expect(
    offsetFor(home, [earlierAt(400, 1), earlierAt(100, 2), earlierAt(300, 3)])
      .bearing,
  ).toBe(2);
  expect(offsetFor(home, [earlierAt(499.9, 1)]).bearing).toBe(1);
  expect(offsetFor(home, [earlierAt(500.1, 1)]).bearing).not.toBe(1);
});

test('fresh offsets fill the ring from 200 to 500 m, in every direction', () => {
  const offsets = Array.from({ length: 5000 }, () => offsetFor(home, []));
  const bands = offsets.map(({ metres }) => Math.floor(metres / 50) * 50);
  expect(new Set(bands)).toEqual(new Set([200, 250, 300, 350, 400, 450]));
  expect(
    new Set(offsets.map(({ bearing }) => Math.floor(bearing / 30))).size,
  ).toBe(12);
});
