import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { v4 as uuid } from 'uuid';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import { useSession } from '@item-sharing/shared/contexts';
import { useLocationTracker } from '@item-sharing/shared/contexts/LocationContext';
import { useAccountChange } from '@item-sharing/shared/hooks';
import {
  isSamePoint,
  keepPlace,
  removeKeptPlace,
} from '@item-sharing/shared/services';
import type { PlaceDraft } from './useOriginOptions';

interface KeptPlaceChange {
  save: (name: string) => void;
  remove: () => void;
  isBusy: boolean;
  error: Error | null;
}

export function useKeptPlace(
  place: PlaceDraft,
  onDone: () => void,
): KeptPlaceChange {
  const session = useSession();
  const cache = useQueryClient();
  const tracker = useLocationTracker();
  // Every try goes under one id, so a lost answer never keeps the place twice.
  const [id] = useState(() => place.id ?? uuid());
  const change = useAccountChange((name: string | null) =>
    name === null
      ? removeKeptPlace(session, id)
      : keepPlace(session, { ...place, id, name }),
  );

  const onKept = (): void => {
    const { choice } = tracker.state;
    if (choice?.kind === 'found' && isSamePoint(choice.place, place))
      tracker.choose({ kind: 'kept', id });
    onDone();
  };
  // Only the answer may have been lost, or another device may have filled the list.
  const onError = (): void =>
    void cache.invalidateQueries({ queryKey: [QUERY_ROOT.account] });
  return {
    save: name => change.mutate(name, { onSuccess: onKept, onError }),
    remove: () => change.mutate(null, { onSuccess: onDone, onError }),
    isBusy: change.isPending,
    error: change.error,
  };
}
