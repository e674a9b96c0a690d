import { CATEGORIES, type ImpactFactor } from '@item-sharing/shared/rules';
import type { Settings } from '../../settings';

export function factorListOf(
  factors: Settings['impactFactors'],
): ImpactFactor[] {
  return CATEGORIES.map(category => ({ category, ...factors[category] }));
}
