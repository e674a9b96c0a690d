import { useMemo, useState } from 'react';
import { useAccount } from '@item-sharing/shared/contexts';
import type { ItemSummary } from '@item-sharing/shared/schemas';

/** Fewer than this do not crowd out other people's, and their owner likes to see them as others do. */
const FOLDED_FROM = 3;

export interface Fold {
  count: number;
  isOpen: boolean;
  toggle: () => void;
}

/** Takes the viewer's own items out of a feed's rows, until they open the fold. */
export function useOwnItemsFold(all: ItemSummary[] | undefined): {
  rows: ItemSummary[] | undefined;
  fold: Fold | null;
} {
  const { id } = useAccount();
  const [isOpen, setIsOpen] = useState(false);
  const others = useMemo(
    () => all?.filter(item => item.owner.id !== id),
    [all, id],
  );
  const count = all && others ? all.length - others.length : 0;
  if (count < FOLDED_FROM) return { rows: all, fold: null };
  return {
    rows: isOpen ? all : others,
    fold: { count, isOpen, toggle: () => setIsOpen(!isOpen) },
  };
}
