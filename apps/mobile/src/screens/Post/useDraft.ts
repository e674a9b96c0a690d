import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useToasts } from '@item-sharing/shared/hooks';
import { useSession } from '@item-sharing/shared/contexts';
import {
  blankDraft,
  DraftStore,
  isBlank,
  type Draft,
} from '@item-sharing/shared/services';

export interface DraftState {
  draft: Draft;
  /** Raised by `clear`, so that the form can start afresh. */
  round: number;
  isStarted: boolean;
  /** Resolves once the change is on the device. */
  update: (change: (draft: Draft) => Partial<Draft>) => Promise<void>;
  clear: () => void;
}

/** The unpublished item, saved on every change. Null until it has been read from the device. */
export function useDraft(): DraftState | null {
  const { t } = useTranslation();
  const { store } = useSession();
  const toasts = useToasts();
  const [drafts] = useState(() => new DraftStore(store));
  const [draft, setDraft] = useState<Draft | null>(null);
  const [round, setRound] = useState(0);
  // Uploads finish between renders, and each must build on the one before.
  const latest = useRef<Draft | null>(null);
  const hasWarned = useRef(false);

  useEffect(() => {
    void drafts.load().then(setDraft);
  }, [drafts]);

  if (!draft) return null;

  const replace = (next: Draft): Promise<void> => {
    latest.current = next;
    setDraft(next);
    return drafts.save(next).catch(() => {
      if (!hasWarned.current) toasts.problem(t('posting.draftNotStored'));
      hasWarned.current = true;
    });
  };
  return {
    draft,
    round,
    isStarted: !isBlank(draft),
    update: change => {
      const current = latest.current ?? draft;
      return replace({ ...current, ...change(current) });
    },
    clear: () => {
      void replace(blankDraft());
      setRound(count => count + 1);
    },
  };
}
