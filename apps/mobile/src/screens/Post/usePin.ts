import { useLayoutEffect } from 'react';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  useHome,
  useLocationState,
} from '@item-sharing/shared/contexts/LocationContext';
import { distanceMetres, isRough } from '@item-sharing/shared/rules';
import type { Spot } from '../../components/location/SpotField';
import type { DraftState } from './useDraft';

/** How long after a draft's start a first fix still tells where the item is. */
const FIRST_FIX_MS = 2 * 60_000;

/** Further than this from the pin, the device has left it. */
const MOVED_METRES = 100;

export interface Pin {
  spot: Spot | null;
  /** False for a guess: the saved home, a rough fix, or a position long after the draft was started. */
  isConfirmed: boolean;
}

/**
 * The draft's spot, else the position, else the saved home. Never a place chosen for browsing.
 * The position at which a draft is started becomes its spot, so the pin does not follow the phone.
 */
export function usePin({ draft, lastPickup, update }: DraftState): Pin {
  const { t } = useTranslation();
  const home = useHome();
  const fix = useLocationState(state =>
    state.status === 'live' ? state.fix : null,
  );
  const { spot, startedAt } = draft;

  useLayoutEffect(() => {
    if (spot || startedAt === null || !fix || isRough(fix)) return;
    if (Date.now() - startedAt < FIRST_FIX_MS)
      void update(() => ({
        spot: { ...fix, label: null },
      }));
  }, [spot, startedAt, fix, update]);

  if (spot) {
    const hasLeft = !fix || distanceMetres(spot, fix) > MOVED_METRES;
    const isLast =
      spot.lat === lastPickup.spot?.lat && spot.lng === lastPickup.spot.lng;
    const label = isLast
      ? t('posting.pinLast')
      : (spot.label ?? (hasLeft ? t('posting.pinEarlier') : null));
    return { spot: { ...spot, label }, isConfirmed: true };
  }
  if (fix) {
    return {
      spot: { ...fix, label: null },
      isConfirmed: !isRough(fix) && startedAt === null,
    };
  }
  return {
    spot: home && {
      lat: home.lat,
      lng: home.lng,
      label: home.name ?? t('location.home'),
    },
    isConfirmed: false,
  };
}
