import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useCallback, useEffect, useState } from 'react';
import { useLiveSocket, useSession } from '@item-sharing/shared/contexts';
import {
  PICKUPS_QUERY_KEY,
  pickupsQuery,
  useServerEvent,
} from '@item-sharing/shared/hooks';
import type { Pickup } from '@item-sharing/shared/schemas';
import {
  keepPickups,
  msLeftToKeep,
  readKeptPickups,
  type ConfirmedPickups,
} from '@item-sharing/shared/services';

const RECONFIRM_MS = 60 * 60 * 1000;

/**
 * Keeps what is reserved for the user on the device, whichever screen is open, so that it is there
 * in the street with no network. A pickup goes when its reservation ends, or stays unconfirmed too long.
 */
export function usePickupKeeper(): void {
  const session = useSession();
  const cache = useQueryClient();
  // Not before the socket is up, so as not to compete with the first screen.
  const [hasConnected, setHasConnected] = useState(useLiveSocket().connected);
  useServerEvent('connect', () => setHasConnected(true));
  const { data, errorUpdatedAt } = useQuery({
    ...pickupsQuery(session),
    enabled: hasConnected,
    refetchInterval: RECONFIRM_MS,
  });

  const keepOnly = useCallback(
    (isKept: (pickup: Pickup) => boolean) =>
      void cache.setQueryData<ConfirmedPickups>(
        PICKUPS_QUERY_KEY,
        held => held && { ...held, pickups: held.pickups.filter(isKept) },
      ),
    [cache],
  );

  useEffect(() => {
    void readKeptPickups(session.store).then(kept => {
      if (kept && !cache.getQueryData(PICKUPS_QUERY_KEY))
        cache.setQueryData(PICKUPS_QUERY_KEY, kept);
    });
  }, [session, cache]);

  useEffect(() => {
    if (data) void keepPickups(session.store, data);
  }, [session, data]);

  // The list is fetched again too, but that answer may never come.
  useServerEvent('itemState', ({ itemId, state }) => {
    if (state !== 'reserved') keepOnly(({ id }) => id !== itemId);
  });

  // A sleeping device stops its timers, so each failed refresh sets this one again.
  useEffect(() => {
    if (!data?.pickups.length) return;
    const timer = setTimeout(() => keepOnly(() => false), msLeftToKeep(data));
    return () => clearTimeout(timer);
  }, [data, errorUpdatedAt, keepOnly]);
}
