import { useState } from 'react';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { LIMITS, textProblem } from '@item-sharing/shared/rules';
import { TEXT_FIELDS, type ItemFields } from '@item-sharing/shared/services';

type Problems = Partial<Record<keyof ItemFields | 'location', string>>;

interface FieldProblems {
  /** A text that is too long shows at once. What is merely missing waits for `reveal`. */
  problems: Problems;
  /** Null when nothing is wrong. */
  reveal: () => Problems | null;
}

export function useFieldProblems(
  fields: ItemFields,
  hasLocation: boolean,
): FieldProblems {
  const { t } = useTranslation();
  const { lengthProblem } = useWording();
  const [isRevealed, setIsRevealed] = useState(false);

  const all: Problems = {
    photos:
      fields.photos.length < LIMITS.photosPerItem.min
        ? t('failures.photo_count')
        : undefined,
    category: fields.category ? undefined : t('posting.categoryMissing'),
    location: hasLocation ? undefined : t('posting.locationMissing'),
  };
  const early: Problems = {};
  for (const name of TEXT_FIELDS) {
    all[name] = lengthProblem(name, fields[name]);
    if (textProblem(name, fields[name]) === 'text_too_long')
      early[name] = all[name];
  }

  return {
    problems: isRevealed ? all : early,
    reveal: () => {
      if (!Object.values(all).some(Boolean)) return null;
      setIsRevealed(true);
      return all;
    },
  };
}
