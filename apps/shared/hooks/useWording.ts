import { useMemo } from 'react';
import { useTranslation } from '../contexts';
import { TEXT_LIMITS, textProblem, type LimitedText } from '../rules';
import type { Person } from '../schemas';
import { failureCodeOf } from '../services';

interface Wording {
  /** What went wrong with a call. */
  failure: (error: unknown) => string;
  /** What is wrong with a text's length, if anything. */
  lengthProblem: (kind: LimitedText, text: string) => string | undefined;
  nameOf: (person: Person) => string;
}

export function useWording(): Wording {
  const { t } = useTranslation();
  return useMemo(
    () => ({
      failure: error => t(`failures.${failureCodeOf(error)}`),
      lengthProblem: (kind, text) => {
        const problem = textProblem(kind, text);
        const { min, max } = TEXT_LIMITS[kind];
        if (problem === 'text_too_short')
          return t('common.atLeast', { count: min });
        return problem ? t('common.atMost', { count: max }) : undefined;
      },
      nameOf: person => person.displayName || t('common.deletedUser'),
    }),
    [t],
  );
}
