import { useTranslation } from 'react-i18next';
import { useAccount } from '@item-sharing/shared/contexts';
import { useLocationState } from '@item-sharing/shared/contexts/LocationContext';
import { isRough } from '@item-sharing/shared/rules';
import { homeOrigin } from '@item-sharing/shared/services';
import type { Spot } from '../../components/location/SpotField';

export interface Pin {
  spot: Spot | null;
  /** False for a guess: the saved home, or a rough fix. */
  isConfirmed: boolean;
}

/** The user's choice, else a fresh position, else the saved home. Never a place chosen for browsing. */
export function usePin(chosen: Spot | null): Pin {
  const { t } = useTranslation();
  const home = homeOrigin(useAccount());
  const fix = useLocationState(state =>
    state.status === 'live' ? state.fix : null,
  );

  if (chosen) return { spot: chosen, isConfirmed: true };
  if (fix) {
    const spot = { ...fix, label: null };
    return { spot, isConfirmed: !isRough(fix) };
  }
  const spot = home && {
    lat: home.lat,
    lng: home.lng,
    label: home.name ?? t('location.home'),
  };
  return { spot, isConfirmed: false };
}
