import type { TFunction } from 'i18next';
import {
  FINEST_FIGURE,
  formatDistance,
  formatFigure,
  formatNumber,
  preciseLength,
  shownLength,
  unbroken,
  type DistanceUnit,
  type Language,
  type Length,
  type Origin,
  type TravelTime,
  type Trip,
} from '../rules';

/** The same words for the eye, and with their units in full for a screen reader. */
export interface Phrase {
  text: string;
  spoken: string;
}

/** Every method takes metres, and writes them in the user's unit. */
export interface DistanceWording {
  unit: DistanceUnit;
  /** To an item: "< 0.1 km", "2.0 km", or "≈ 1.3 km" from a rough origin. */
  distance: (metres: number, isRough?: boolean) => Phrase;
  /** A limit, a scale, or the way to an exact point: "240 m", "2 km", "790 ft", "1.2 mi". */
  length: (metres: number) => Phrase;
  /** How far off a position may be. It rounds up to tens, and so never reads "0 m". */
  accuracy: (metres: number) => string;
  /** Rounded outwards, so that it still holds the true distance. */
  range: (range: Trip['range']) => Phrase;
  /** An estimate: "≈ 20 min" or "≈ 1 h 15". */
  duration: (minutes: number) => Phrase;
  /** "≈ 20 min on foot". */
  travel: (time: TravelTime) => Phrase;
  /** "From your position" or "From Lyon". */
  origin: (origin: Pick<Origin, 'source' | 'name'>) => string;
}

export function distanceWording(
  t: TFunction,
  language: Language,
  unit: DistanceUnit,
): DistanceWording {
  // A voice says "1 kilometre" where the eye reads "1.0 km".
  const plainFigure = ({ figure }: Length): string =>
    formatNumber(figure, language, Number.isInteger(figure) ? 0 : 1);
  const inFull = (length: Length): string =>
    t(`distance.units.${length.unit}`, {
      count: length.figure,
      figure: plainFigure(length),
    });

  const length: DistanceWording['length'] = metres => {
    const precise = preciseLength(metres, unit);
    return {
      text: unbroken(plainFigure(precise), precise.unit),
      spoken: inFull(precise),
    };
  };

  const duration: DistanceWording['duration'] = minutes => {
    const [hours, rest] = [Math.floor(minutes / 60), minutes % 60];
    const parts =
      minutes <= 60
        ? [`${minutes}`, 'min']
        : [`${hours}`, 'h', ...(rest ? [`${rest}`.padStart(2, '0')] : [])];
    return {
      text: unbroken('≈', ...parts),
      spoken: t('distance.minutesSpoken', { minutes }),
    };
  };

  return {
    unit,
    distance: (metres, isRough) => {
      const { figure } = shownLength(metres, unit);
      const shown = { figure: Math.max(figure, FINEST_FIGURE), unit };
      const distance = inFull(shown);
      if (isRough) {
        return {
          text: unbroken('≈', formatFigure(shown, language), unit),
          spoken: t('distance.about', { distance }),
        };
      }
      return {
        text: formatDistance(metres, language, unit),
        spoken: figure === 0 ? t('distance.lessThan', { distance }) : distance,
      };
    },
    length,

    accuracy: metres => length(Math.max(1, Math.ceil(metres / 10)) * 10).text,
    range: range => {
      const least = shownLength(range.least, unit, Math.floor);
      const most = shownLength(range.most, unit, Math.ceil);
      const key = least.figure === 0 ? 'distance.within' : 'distance.between';
      return {
        text: t(key, {
          least: formatFigure(least, language),
          most: unbroken(formatFigure(most, language), unit),
        }),
        spoken: t(key, { least: plainFigure(least), most: inFull(most) }),
      };
    },
    duration,

    travel: ({ mode, minutes }) => {
      const { text, spoken } = duration(minutes);
      const way = t(`distance.modes.${mode}`);
      return { text: `${text} ${way}`, spoken: `${spoken} ${way}` };
    },

    origin: ({ source, name }) =>
      name === null
        ? t(`location.from.${source}`)
        : t('location.fromNamed', { name }),
  };
}
