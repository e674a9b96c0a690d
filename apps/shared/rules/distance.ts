import type { Language } from './languages';
import { formatNumber } from './numbers';

export const DISTANCE_UNITS = ['km', 'mi'] as const;
export type DistanceUnit = (typeof DISTANCE_UNITS)[number];
type LengthUnit = DistanceUnit | 'm' | 'ft';

export const UNIT_METRES: Record<LengthUnit, number> = {
  km: 1000,
  mi: 1609.344,
  m: 1,
  ft: 0.3048,
};

/** A rounded figure with its unit. */
export interface Length {
  figure: number;
  unit: LengthUnit;
}

/** The smallest figure that a label gives. */
export const FINEST_FIGURE = 0.1;

const NO_BREAK_SPACE = '\u00a0';
const WHOLE_FROM_FIGURE = 10;
const SMALL_UNITS = { km: 'm', mi: 'ft' } as const;
const SMALL_FIGURES = { step: 10, below: 1000 };

/** To a tenth of the unit, then from ten on to whole ones. Half rounds up, and zero reads "< 0.1 km". */
export function shownLength(
  metres: number,
  unit: DistanceUnit,
  round: (steps: number) => number = Math.round,
): Length {
  const size = UNIT_METRES[unit];
  const figure =
    metres < WHOLE_FROM_FIGURE * size
      ? round(metres / (size / 10)) / 10
      : round(metres / size);
  return { figure, unit };
}

/** In tens of metres or feet while there are fewer than a thousand, and from there as a label shows it. */
export function preciseLength(metres: number, unit: DistanceUnit): Length {
  const { step, below } = SMALL_FIGURES;
  const small = SMALL_UNITS[unit];
  const figure = Math.round(metres / UNIT_METRES[small] / step) * step;
  return figure < below ? { figure, unit: small } : shownLength(metres, unit);
}

/** A label's figure: "1.0" keeps its decimal, so that a label holds still as it counts down. */
export function formatFigure(
  { figure, unit }: Length,
  language: Language,
): string {
  const hasTenths =
    (unit === 'km' || unit === 'mi') && figure < WHOLE_FROM_FIGURE;
  return formatNumber(figure, language, hasTenths ? 1 : 0);
}

/** Joins the parts of a label with spaces that do not break. */
export function unbroken(...parts: string[]): string {
  return parts.join(NO_BREAK_SPACE);
}

/** The short label: "< 0.1 km", "1.3 km" or "1,176 km". */
export function formatDistance(
  metres: number,
  language: Language,
  unit: DistanceUnit = 'km',
): string {
  const length = shownLength(metres, unit);
  return length.figure === 0
    ? unbroken('<', formatNumber(FINEST_FIGURE, language, 1), unit)
    : unbroken(formatFigure(length, language), unit);
}
