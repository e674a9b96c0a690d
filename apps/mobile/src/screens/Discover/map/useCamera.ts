import { useState } from 'react';
import { WORLD_CAMERA } from '@item-sharing/shared/constants/map.constants';
import {
  hasMovedOn,
  originChange,
  type GeoPoint,
  type Origin,
} from '@item-sharing/shared/rules';
import type { MapCamera } from '../../../platform/map-messages';

/** How far All looks at first, having no limit to show. */
const ALL_METRES = 25_000;

export interface Subject {
  origin: Origin | null;
  /** The origin, else the first listed item. */
  centre: GeoPoint | null;
  limitMetres: number | null;
}

interface Camera {
  target: MapCamera;
  moveTo: (target: MapCamera) => void;
  /** The user has taken hold of the map. */
  keepView: () => void;
  /** Goes back to the first view, around where the viewer is now. */
  reset: () => void;
}

function firstViewOf({ centre, limitMetres }: Subject): MapCamera {
  if (!centre) return { ...WORLD_CAMERA };
  const { lat, lng } = centre;
  return { centre: { lat, lng }, radiusMetres: limitMetres ?? ALL_METRES };
}

/** Whether the section has become another, so that no view of the old one is worth keeping. */
function isReplaced(before: Subject, now: Subject): boolean {
  return (
    before.limitMetres !== now.limitMetres ||
    (before.centre === null && now.centre !== null) ||
    (hasMovedOn(before.origin, now.origin) &&
      originChange(before.origin, now.origin) === 'elsewhere')
  );
}

function hasJumped(before: Subject, now: Subject): boolean {
  return (
    hasMovedOn(before.origin, now.origin) &&
    originChange(before.origin, now.origin) === 'jump'
  );
}

/**
 * Shows the whole section, and again when its limit changes or another place is chosen. It also
 * catches up with a viewer who has left the view, unless they chose that view themselves.
 */
export function useCamera(subject: Subject): Camera {
  const [framed, setFramed] = useState(subject);
  const [target, setTarget] = useState(() => firstViewOf(subject));
  const [isUsersView, setUsersView] = useState(false);
  const reset = (): void => {
    setFramed(subject);
    setTarget(firstViewOf(subject));
    setUsersView(false);
  };

  if (isReplaced(framed, subject)) reset();
  else if (isUsersView) {
    // Kept up to date, so that many steps do not add up to a journey.
    if (hasMovedOn(framed.origin, subject.origin)) setFramed(subject);
  } else if (hasJumped(framed, subject)) reset();

  return {
    target,
    moveTo: chosen => {
      setTarget(chosen);
      setUsersView(true);
    },
    keepView: () => setUsersView(true),
    reset,
  };
}
