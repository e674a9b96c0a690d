import { ASSUMED_ACCURACY_METRES, steadyFix, type Fix } from '../rules';
import type { Place } from '../schemas';
import { Listeners } from './listeners';
import {
  foundPlaceOf,
  withRecent,
  type FoundPlace,
  type OriginChoice,
} from './origin.service';
import {
  LOCATION_KEY,
  readJson,
  writeJson,
  type KeyValueStore,
} from './storage.service';

/** `denied` may still be asked for; `blocked` takes a visit to the settings. */
export type LocationProblem = 'denied' | 'blocked' | 'servicesOff' | 'timedOut';

/** The device's positioning, as each platform's adapter offers it. */
export interface LocationSensor {
  /** What stands in the way, found without prompting the user. */
  check(): Promise<LocationProblem | null>;
  /** Prompts for the permission, if the system still allows that. */
  ask(): Promise<LocationProblem | null>;
  /** Reports a new fix and each later one, until the returned function is called. */
  watch(
    onFix: (fix: Fix) => void,
    onProblem: (problem: LocationProblem) => void,
  ): () => void;
}

interface SavedLocation {
  /** Null follows the device. */
  choice: OriginChoice | null;
  /** Searched places, latest first. They never leave the device. */
  recents: FoundPlace[];
  fix: Fix | null;
}

export interface LocationState extends SavedLocation {
  status: 'locating' | 'live' | LocationProblem;
}

/** An app before 0.3.0 saved the chosen place alone, and without its accuracy. */
function migrateSaved({
  place,
  ...saved
}: Partial<SavedLocation> & { place?: Place | null }): Partial<SavedLocation> {
  if (!place) return saved;
  const found = foundPlaceOf({
    ...place,
    accuracyMetres: ASSUMED_ACCURACY_METRES,
  });
  return {
    ...saved,
    choice: { kind: 'found', place: found },
    recents: [found],
  };
}

/** Follows the viewer. It lives outside React, so that a step redraws only what it changes. */
export class LocationTracker {
  private readonly listeners = new Listeners();
  private readonly rawFixListeners = new Listeners();
  private latest: Fix | null = null;
  private stopWatch: (() => void) | null = null;
  private attempts = 0;
  private isInFront = false;
  private isAsking = false;

  private constructor(
    private readonly sensor: LocationSensor,
    private readonly store: KeyValueStore,
    private current: LocationState,
  ) {}

  static async restore(
    sensor: LocationSensor,
    store: KeyValueStore,
  ): Promise<LocationTracker> {
    const saved = await readJson<SavedLocation>(store, LOCATION_KEY);
    return new LocationTracker(sensor, store, {
      choice: null,
      recents: [],
      fix: null,
      ...migrateSaved(saved ?? {}),
      status: 'locating',
    });
  }

  get state(): LocationState {
    return this.current;
  }

  readonly subscribe = this.listeners.subscribe;

  /** The sensor's latest fix, as it came, for the last metres of a walk. It holds while the status is `live`. */
  get rawFix(): Fix | null {
    return this.latest;
  }

  readonly subscribeToRawFix = this.rawFixListeners.subscribe;

  choose(choice: OriginChoice | null): void {
    const { recents } = this.current;
    this.update({
      choice,
      recents:
        choice?.kind === 'found' ? withRecent(recents, choice.place) : recents,
    });
  }

  clearRecents(): void {
    this.update({ recents: [] });
  }

  /** The app is in front: takes a new fix, if that needs no prompt. */
  resume(): void {
    this.isInFront = true;
    const isFollowing =
      this.stopWatch !== null && this.current.status === 'live';
    // On Android the permission prompt itself sends the app to the back and returns it.
    if (!isFollowing && !this.isAsking) void this.start(this.sensor.check());
  }

  pause(): void {
    this.isInFront = false;
    this.endWatch();
  }

  /** The user asked for their position, so this alone may prompt for the permission. */
  async locate(): Promise<Fix | LocationProblem> {
    if (this.current.status !== 'live' && !this.isAsking) {
      this.isAsking = true;
      await this.start(
        this.sensor.ask().finally(() => (this.isAsking = false)),
      );
    }
    for (;;) {
      const { status, fix } = this.current;
      if (status === 'live' && fix) return fix;
      if (status !== 'live' && status !== 'locating') return status;
      await this.nextChange();
    }
  }

  private async start(
    permission: Promise<LocationProblem | null>,
  ): Promise<void> {
    const attempt = ++this.attempts;
    this.endWatch();
    this.update({ status: 'locating' });
    const problem = await permission;
    if (attempt !== this.attempts) return;
    if (problem) this.onProblem(problem);
    else if (this.isInFront)
      this.stopWatch = this.sensor.watch(this.onFix, this.onProblem);
  }

  private readonly onFix = (next: Fix): void => {
    this.latest = next;
    this.rawFixListeners.notify();
    const { fix, status } = this.current;
    this.update({
      status: 'live',
      fix: fix && status === 'live' ? steadyFix(fix, next) : next,
    });
  };

  private readonly onProblem = (problem: LocationProblem): void => {
    // A withdrawn permission also withdraws the position that it gave.
    if (problem === 'denied' || problem === 'blocked')
      this.update({ status: problem, fix: null });
    // A watch that has a fix reports each tunnel as a failure, and recovers by itself.
    else if (this.current.status !== 'live') this.update({ status: problem });
  };

  private endWatch(): void {
    this.stopWatch?.();
    this.stopWatch = null;
  }

  private nextChange(): Promise<void> {
    return new Promise(resolve => {
      const stop = this.subscribe(() => {
        stop();
        resolve();
      });
    });
  }

  private update(changes: Partial<LocationState>): void {
    const before = this.current;
    const after = { ...before, ...changes };
    const { status, ...saved } = after;
    const mustSave = (['choice', 'recents', 'fix'] as const).some(
      key => after[key] !== before[key],
    );
    // Someone who stands still gets the same fix every second.
    if (!mustSave && status === before.status) return;
    this.current = after;
    if (mustSave) void writeJson(this.store, LOCATION_KEY, saved);
    this.listeners.notify();
  }
}
