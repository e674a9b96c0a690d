import { useMemo } from 'react';
import { useAccount, useLanguage, useTranslation } from '../contexts';
import {
  distanceWording,
  type DistanceWording,
} from '../locales/distance-wording';

/** Every distance on a screen is written by this, in the user's language and unit. */
export function useDistanceWording(): DistanceWording {
  const { t } = useTranslation();
  const language = useLanguage();
  const { distanceUnit } = useAccount();
  return useMemo(
    () => distanceWording(t, language, distanceUnit),
    [t, language, distanceUnit],
  );
}
