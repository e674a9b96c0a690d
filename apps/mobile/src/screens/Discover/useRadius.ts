import { useEffect, useEffectEvent, useState } from 'react';
import {
  useAction,
  useDebounced,
  useSaveAccount,
  useServerEvent,
} from '@item-sharing/shared/hooks';
import { useAccount, useSession } from '@item-sharing/shared/contexts';
import { readJson, writeJson } from '@item-sharing/shared/services';

const UNSAVED_KEY = 'unsaved-radius';

export interface Radius {
  km: number;
  /** The radius once the slider has come to rest, which is what gets searched and saved. */
  settledKm: number;
  set: (km: number) => void;
  saveError: Error | null;
}

/** The account's radius. A change applies at once, and stays on the device until the server has it. */
export function useRadius(): Radius {
  const { radiusKm } = useAccount();
  const { store } = useSession();
  const saving = useSaveAccount();
  const [slider, setSlider] = useState<{ km: number } | null>(null);
  const [unsavedKm, setUnsavedKm] = useState<number | null>(null);
  const resting = useDebounced(slider);

  const save = useAction(async (km: number) => {
    setUnsavedKm(km);
    await writeJson(store, UNSAVED_KEY, km);
    await saving.mutateAsync({ radiusKm: km });
    if ((await readJson(store, UNSAVED_KEY)) !== km) return;
    await store.removeItem(UNSAVED_KEY);
    setUnsavedKm(null);
  });
  const onRest = useEffectEvent((position: { km: number }) => {
    save.run(position.km);
    setSlider(latest => (latest === position ? null : latest));
  });
  useEffect(() => {
    if (resting) onRest(resting);
  }, [resting]);

  useEffect(() => {
    void readJson<number>(store, UNSAVED_KEY).then(setUnsavedKm);
  }, [store]);
  useServerEvent('connect', () => {
    if (unsavedKm !== null) save.run(unsavedKm);
  });

  const settledKm = unsavedKm ?? radiusKm;
  return {
    km: slider?.km ?? settledKm,
    settledKm,
    set: km => setSlider({ km }),
    saveError: saving.error,
  };
}
