import { setImmediate as settle } from 'node:timers/promises';
import { describe, expect, it, vi } from 'vitest';
import type { Fix } from '../rules';
import {
  LocationTracker,
  type LocationProblem,
  type LocationSensor,
} from './location.service';
import { foundPlaceOf, originOf, type AccountPlaces } from './origin.service';

const PARIS = { lat: 48.8566, lng: 2.3522, accuracy: 10 };
const LYON = { lat: 45.764, lng: 4.8357, accuracy: 10 };
const MADRID = {
  name: 'Madrid',
  region: 'Madrid',
  country: 'Spain',
  lat: 40.4,
  lng: -3.7,
};
const HOME = {
  homeLat: 0,
  homeLng: 0,
  homeLabel: 'Null Island',
  homeAccuracyMetres: 15,
  keptPlaces: [],
};
const found = (changes = {}) =>
  ({
    kind: 'found',
    place: foundPlaceOf({ ...MADRID, accuracyMetres: 4_000, ...changes }),
  }) as const;

async function startApp(
  permission: LocationProblem | null,
  saved = new Map<string, string>(),
) {
  const watches = new Set<{
    onFix: (fix: Fix) => void;
    onProblem: (problem: LocationProblem) => void;
  }>();
  const sensor = {
    check: vi.fn(async () => permission),
    ask: vi.fn(async () => permission),
    watch(onFix, onProblem) {
      const watch = { onFix, onProblem };
      watches.add(watch);
      return () => watches.delete(watch);
    },
  } satisfies LocationSensor;
  const tracker = await LocationTracker.restore(sensor, {
    getItem: async key => saved.get(key) ?? null,
    setItem: async (key, value) => void saved.set(key, value),
    removeItem: async key => void saved.delete(key),
  });
  tracker.resume();
  await settle();
  return {
    tracker,
    sensor,
    saved,
    watches,
    report: (fix: Fix) => watches.forEach(watch => watch.onFix(fix)),
    fail: (problem: LocationProblem) =>
      watches.forEach(watch => watch.onProblem(problem)),
    origin: (home: AccountPlaces = HOME) => originOf(tracker.state, home),
  };
}

async function savedInParis() {
  const app = await startApp(null);
  app.report(PARIS);
  return app.saved;
}

describe('the origin', () => {
  it('is the saved home until the first fix, and zero is a valid home', async () => {
    const app = await startApp(null);
    expect(app.origin()).toMatchObject({ source: 'home', lat: 0, lng: 0 });
    expect(app.origin({ ...HOME, homeLat: null, homeLng: null })).toBeNull();
    app.report(PARIS);
    expect(app.origin()).toMatchObject({ source: 'device', ...PARIS });
  });

  it('is the last fix at the next start, until a new one comes', async () => {
    const app = await startApp(null, await savedInParis());
    expect(app.origin()).toMatchObject({ source: 'lastFix', ...PARIS });
  });

  it('is the chosen place, whatever the device says, across restarts', async () => {
    const first = await startApp(null);
    first.tracker.choose(found());
    first.report(PARIS);
    const app = await startApp(null, first.saved);
    app.report(LYON);
    expect(app.origin()).toMatchObject({
      source: 'place',
      name: 'Madrid',
      accuracy: 4_000,
    });
    app.tracker.choose(null);
    expect(app.origin()).toMatchObject({ source: 'device', ...LYON });
  });

  it('is the chosen home or kept place as the account now has it, and the device once that is removed', async () => {
    const app = await startApp(null);
    app.report(PARIS);
    app.tracker.choose({ kind: 'home' });
    expect(app.origin()).toMatchObject({ source: 'chosenHome', accuracy: 15 });
    app.tracker.choose({ kind: 'kept', id: 'w' });
    const work = {
      id: 'w',
      name: 'Work',
      label: '',
      ...LYON,
      accuracyMetres: 40,
    };
    expect(app.origin({ ...HOME, keptPlaces: [work] })).toMatchObject({
      name: 'Work',
      accuracy: 40,
    });
    expect(app.origin()?.source).toBe('device');
  });

  it('is rough for a home or a place that was saved without its accuracy', async () => {
    const saved = new Map([
      ['location', JSON.stringify({ place: MADRID, fix: null })],
    ]);
    const app = await startApp('denied', saved);
    expect(app.origin()).toMatchObject({ name: 'Madrid', accuracy: 2_000 });
    app.tracker.choose(null);
    const later = await startApp('denied', saved);
    expect(later.origin({ ...HOME, homeAccuracyMetres: null })).toMatchObject({
      source: 'home',
      accuracy: 2_000,
    });
  });
});

it('remembers the last five searches once each, across restarts, until they are cleared', async () => {
  const first = await startApp(null);
  for (const lat of [1, 2, 3, 4, 5, 6, 3]) first.tracker.choose(found({ lat }));
  first.tracker.choose(found({ name: null }));
  const { tracker, saved } = await startApp(null, first.saved);
  expect(tracker.state.recents.map(({ lat }) => lat)).toEqual([3, 6, 5, 4, 2]);
  tracker.clearRecents();
  expect((await startApp(null, saved)).tracker.state.recents).toEqual([]);
});

describe('a problem', () => {
  it.each(['denied', 'blocked'] as const)(
    'of a %s permission erases the last fix, with no prompt',
    async problem => {
      const app = await startApp(problem, await savedInParis());
      expect(app.origin()?.source).toBe('home');
      expect([...app.saved.values()].join()).not.toContain(String(PARIS.lat));
      expect(app.sensor.ask).not.toHaveBeenCalled();
      expect(await app.tracker.locate()).toBe(problem);
      expect(app.sensor.ask).toHaveBeenCalledOnce();
      expect(app.watches.size).toBe(0);
    },
  );

  it.each(['servicesOff', 'timedOut'] as const)(
    'of %s keeps the last fix, and a late one still counts',
    async problem => {
      const app = await startApp(null, await savedInParis());
      const outcome = app.tracker.locate();
      await settle();
      app.fail(problem);
      expect(await outcome).toBe(problem);
      expect(app.origin()).toMatchObject({ source: 'lastFix', ...PARIS });
      app.report(LYON);
      expect(app.origin()).toMatchObject({ source: 'device', ...LYON });
    },
  );

  it('of signal is ignored once there is a fix', async () => {
    const app = await startApp(null);
    app.report(PARIS);
    app.fail('timedOut');
    expect(app.origin()?.source).toBe('device');
  });
});

describe('watching', () => {
  it('stops in the background, and takes a new fix on return', async () => {
    const app = await startApp(null);
    app.report(PARIS);
    app.tracker.pause();
    expect(app.watches.size).toBe(0);
    app.tracker.resume();
    await settle();
    expect(app.origin()?.source).toBe('lastFix');
    app.report(LYON);
    expect(app.origin()).toMatchObject({ source: 'device', ...LYON });
  });

  it('runs once, and never in the background, however fast the app comes and goes', async () => {
    const { tracker, watches } = await startApp(null);
    tracker.resume();
    tracker.resume();
    await settle();
    expect(watches.size).toBe(1);
    tracker.resume();
    tracker.pause();
    await settle();
    expect(watches.size).toBe(0);
  });

  it('starts after a prompt that sent the app to the back, as Android’s does', async () => {
    const app = await startApp('denied');
    app.sensor.ask.mockImplementation(async () => {
      await settle();
      app.tracker.pause();
      app.tracker.resume();
      return null;
    });
    const outcome = app.tracker.locate();
    await vi.waitFor(() => expect(app.watches.size).toBe(1));
    app.report(PARIS);
    expect(await outcome).toEqual(PARIS);
  });
});
