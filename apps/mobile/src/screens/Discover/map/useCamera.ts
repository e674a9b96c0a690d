import { useState } from 'react';
import {
  hasMovedOn,
  originChange,
  type GeoPoint,
  type Origin,
} from '@item-sharing/shared/rules';
import type { MapCamera } from '../../../platform/map-messages';

/** How far All looks at first, having no limit to show. */
const ALL_METRES = 25_000;
const WORLD: MapCamera = { centre: { lat: 30, lng: 0 }, zoom: 0 };

export interface Subject {
  origin: Origin | null;
  /** The origin, else the first listed item. */
  centre: GeoPoint | null;
  limitMetres: number | null;
}

interface Camera {
  target: MapCamera;
  moveTo: (target: MapCamera) => void;
  /** Goes back to the first view, around where the viewer is now. */
  reset: () => void;
}

function firstViewOf({ centre, limitMetres }: Subject): MapCamera {
  if (!centre) return { ...WORLD };
  const { lat, lng } = centre;
  return { centre: { lat, lng }, radiusMetres: limitMetres ?? ALL_METRES };
}

function isAnother(before: Subject, now: Subject): boolean {
  return (
    before.limitMetres !== now.limitMetres ||
    (before.centre === null && now.centre !== null) ||
    (hasMovedOn(before.origin, now.origin) &&
      originChange(before.origin, now.origin) !== 'step')
  );
}

/** Shows the whole section, and again when its limit changes or the origin jumps. A walk leaves the view alone. */
export function useCamera(subject: Subject): Camera {
  const [framed, setFramed] = useState(subject);
  const [target, moveTo] = useState(() => firstViewOf(subject));
  const reset = (): void => {
    setFramed(subject);
    moveTo(firstViewOf(subject));
  };
  if (isAnother(framed, subject)) reset();
  return { target, moveTo, reset };
}
