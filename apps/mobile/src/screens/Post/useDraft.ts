import { useEffect, useRef, useState } from 'react';
import { useToasts } from '@item-sharing/shared/hooks';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import {
  DraftStore,
  newDraft,
  type Draft,
  type PickupDefaults,
} from '@item-sharing/shared/services';

interface Stored {
  draft: Draft;
  lastPickup: PickupDefaults;
}

export interface DraftState extends Stored {
  /** Raised with each new draft, so that the form can start afresh. */
  round: number;
  /** The draft as it is now, which may be ahead of the last render. */
  read: () => Draft;
  /** Resolves once the change is on the device. */
  update: (change: (draft: Draft) => Partial<Draft>) => Promise<void>;
  /** Resolves once the draft is on the device. */
  save: () => Promise<void>;
  /** Starts the next draft, from the pickup details of the last item. */
  startNext: (published?: PickupDefaults) => void;
}

/** The unpublished item, saved on every change. Null until it has been read from the device. */
export function useDraft(): DraftState | null {
  const { t } = useTranslation();
  const { store } = useSession();
  const toasts = useToasts();
  const [drafts] = useState(() => new DraftStore(store));
  const [stored, setStored] = useState<Stored | null>(null);
  const [round, setRound] = useState(0);
  // Uploads finish between renders, and each must build on the one before.
  const latest = useRef<Draft | null>(null);
  const hasWarned = useRef(false);

  useEffect(() => {
    void drafts.load().then(setStored);
  }, [drafts]);

  if (!stored) return null;

  const warn = (): void => {
    if (!hasWarned.current) toasts.problem(t('posting.draftNotStored'));
    hasWarned.current = true;
  };
  const read = (): Draft => latest.current ?? stored.draft;
  const replace = (draft: Draft, lastPickup: PickupDefaults): Promise<void> => {
    latest.current = draft;
    setStored({ draft, lastPickup });
    return drafts.save(draft).catch(warn);
  };
  return {
    ...stored,
    round,
    read,
    update: change => {
      const draft = read();
      const startedAt = draft.startedAt ?? Date.now();
      return replace(
        { ...draft, startedAt, ...change(draft) },
        stored.lastPickup,
      );
    },
    save: () => drafts.save(read()).catch(warn),
    startNext: published => {
      const pickup = published ?? stored.lastPickup;
      if (published) drafts.remember(published).catch(warn);
      void replace(newDraft(pickup), pickup);
      setRound(count => count + 1);
    },
  };
}
