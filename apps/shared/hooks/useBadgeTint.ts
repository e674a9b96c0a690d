import { BADGE_COLORS } from '../constants';
import { useAppearance } from '../contexts';
import type { Badge } from '../rules';

/** A badge's text colour and ground in the current theme. */
export function useBadgeTint(badge: Badge): { ink: string; wash: string } {
  const { scheme } = useAppearance();
  const { ink, wash } = BADGE_COLORS[badge];
  return { ink: ink[scheme], wash: wash[scheme] };
}
