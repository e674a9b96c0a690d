import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import {
  useLocationState,
  useOriginFact,
} from '@item-sharing/shared/contexts/LocationContext';
import { isRough } from '@item-sharing/shared/rules';

interface OriginSummary {
  /** "From your position" or "From Lyon". Null with nothing to measure from. */
  name: string | null;
  /** Why distances may be off: a saved point, or a rough one. */
  caveat?: string;
  isDevice: boolean;
}

export function useOriginSummary(): OriginSummary {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const status = useLocationState(state => state.status);
  const name = useOriginFact(origin => origin && wording.origin(origin));
  const source = useOriginFact(origin => origin && origin.source);
  const rough = useOriginFact(origin => origin !== null && isRough(origin));

  const isFallback = source === 'lastFix' || source === 'home';
  const roughness = rough ? t('location.rough') : undefined;
  return {
    name,
    isDevice: source === 'device',
    caveat:
      isFallback && status !== 'live'
        ? t(`location.status.${status}`)
        : roughness,
  };
}
