import { useEffect, useReducer } from 'react';
import { useTranslation } from '../contexts';

const MINUTE_MS = 60_000;
const AGE_UNITS = [
  ['years', 365 * 24 * 60],
  ['months', 30 * 24 * 60],
  ['days', 24 * 60],
  ['hours', 60],
  ['minutes', 1],
] as const;

/** Writes a past time as "2 h ago", and renders its component again each minute. */
export function useAgeText(): (iso: string) => string {
  const { t } = useTranslation();
  const [, tick] = useReducer((ticks: number) => ticks + 1, 0);
  useEffect(() => {
    const timer = setInterval(tick, MINUTE_MS);
    return () => clearInterval(timer);
  }, []);

  return iso => {
    const minutes = (Date.now() - Date.parse(iso)) / MINUTE_MS;
    const unit = AGE_UNITS.find(([, length]) => minutes >= length);
    if (!unit) return t('discover.age.now');
    return t(`discover.age.${unit[0]}`, {
      count: Math.floor(minutes / unit[1]),
    });
  };
}
