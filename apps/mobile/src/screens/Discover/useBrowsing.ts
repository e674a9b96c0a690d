import { useEffect, useMemo, useState } from 'react';
import { useSession } from '@item-sharing/shared/contexts';
import { useDebounced } from '@item-sharing/shared/hooks';
import { CATEGORIES, type Category } from '@item-sharing/shared/rules';
import {
  readJson,
  writeJson,
  type FeedFilters,
} from '@item-sharing/shared/services';
import { useRadius, type Radius } from './useRadius';

const CHOICES_KEY = 'discover';

export const LAYOUTS = ['grid', 'list', 'map'] as const;
export type Layout = (typeof LAYOUTS)[number];

/** Kept on the device, so that an offline start opens on the list that was cached last. */
interface Choices extends Omit<FeedFilters, 'q' | 'radiusKm' | 'withinKm'> {
  /** Whether the radius limits every section. */
  isRadiusOnly: boolean;
  layout: Layout;
}

const UNFILTERED = {
  categories: [],
  postedWithin: 'any',
  sort: 'distance',
  isRadiusOnly: false,
} satisfies Partial<Choices>;
const FIRST_CHOICES: Choices = {
  ...UNFILTERED,
  section: 'nearby',
  layout: 'grid',
};

/** What the viewer has asked Discover to show. */
export interface Browsing extends Choices {
  typed: string;
  radius: Radius;
  filters: FeedFilters;
  activeFilterCount: number;
  change: (changes: Partial<Choices>) => void;
  setTyped: (typed: string) => void;
  toggleCategory: (category: Category) => void;
  resetFilters: () => void;
}

/** Null until the last visit's choices have been read. */
export function useBrowsing(): Browsing | null {
  const { store } = useSession();
  const radius = useRadius();
  const [choices, setChoices] = useState<Choices | null>(null);
  const [typed, setTyped] = useState('');
  const words = typed.trim();
  const settledWords = useDebounced(words);
  // A page of a list is cheap enough to fetch at every key. The map counts all the matches in view.
  const q = choices?.layout === 'map' ? settledWords : words;

  useEffect(() => {
    void readJson<Choices>(store, CHOICES_KEY).then(saved =>
      setChoices({ ...FIRST_CHOICES, ...saved }),
    );
  }, [store]);
  useEffect(() => {
    if (choices) void writeJson(store, CHOICES_KEY, choices);
  }, [store, choices]);

  const { section, categories, postedWithin, sort, isRadiusOnly } =
    choices ?? FIRST_CHOICES;
  const radiusKm = section === 'recent' ? radius.settledKm : undefined;
  const withinKm = isRadiusOnly ? radius.settledKm : undefined;
  const filters = useMemo(
    () => ({ section, categories, postedWithin, sort, q, radiusKm, withinKm }),
    [section, categories, postedWithin, sort, q, radiusKm, withinKm],
  );

  if (!choices) return null;
  const change = (changes: Partial<Choices>): void =>
    setChoices({ ...choices, ...changes });
  return {
    ...choices,
    typed,
    radius,
    filters,
    activeFilterCount:
      categories.length +
      Number(isRadiusOnly) +
      Number(postedWithin !== UNFILTERED.postedWithin) +
      Number(sort !== UNFILTERED.sort),
    change,
    setTyped,
    toggleCategory: toggled =>
      change({
        categories: CATEGORIES.filter(
          category => categories.includes(category) !== (category === toggled),
        ),
      }),
    resetFilters: () => change(UNFILTERED),
  };
}
