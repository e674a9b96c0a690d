import { useEffect, useEffectEvent, useState } from 'react';
import {
  useDebounced,
  useSaveAccount,
  useToasts,
} from '@item-sharing/shared/hooks';
import { useAccount } from '@item-sharing/shared/contexts';

export interface Radius {
  km: number;
  /** The radius once the slider has come to rest, which is what gets searched and saved. */
  settledKm: number;
  set: (km: number) => void;
  saveError: Error | null;
}

/** The account's radius. A change applies at once, even if saving it fails. */
export function useRadius(): Radius {
  const { radiusKm } = useAccount();
  const toasts = useToasts();
  const saving = useSaveAccount();
  const [unsavedKm, setUnsavedKm] = useState<number | null>(null);
  const restingKm = useDebounced(unsavedKm);

  const save = (km: number): void =>
    saving.mutate(
      { radiusKm: km },
      {
        onSuccess: () =>
          setUnsavedKm(latest => (latest === km ? null : latest)),
        onError: error => toasts.failure(error, () => save(km)),
      },
    );
  const onRest = useEffectEvent(save);
  useEffect(() => {
    if (restingKm !== null) onRest(restingKm);
  }, [restingKm]);

  return {
    km: unsavedKm ?? radiusKm,
    settledKm: restingKm ?? radiusKm,
    set: setUnsavedKm,
    saveError: saving.error,
  };
}
