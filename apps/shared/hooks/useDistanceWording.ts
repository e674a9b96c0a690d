import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useLanguage } from '../contexts';
import {
  distanceWording,
  type DistanceWording,
} from '../locales/distance-wording';

export function useDistanceWording(): DistanceWording {
  const { t } = useTranslation();
  const language = useLanguage();
  return useMemo(() => distanceWording(t, language), [t, language]);
}
