import type { ReportReason } from '@item-sharing/shared/rules';
import type { StateChange, Store } from '../../db';
import { recountReportsBy } from './auto-hiding';

// Both run in a transaction that holds `locks.withDependants`, and return the items that they changed.

export async function suspend(
  store: Store,
  userKey: number,
  reason: ReportReason,
): Promise<StateChange[]> {
  await store.users.update(userKey, {
    status: 'suspended',
    suspension_reason: reason,
    suspended_at: Date.now(),
  });
  return [
    ...(await store.itemStates.releaseReservations(userKey)),
    ...(await store.itemStates.hideForSuspension(userKey)),
    ...(await recountReportsBy(store, userKey)),
  ];
}

export async function liftSuspension(
  store: Store,
  userKey: number,
): Promise<StateChange[]> {
  await store.users.update(userKey, {
    status: 'active',
    suspension_reason: null,
    suspended_at: null,
  });
  return [
    ...(await store.itemStates.unhide({ owner_key: userKey }, 'suspension')),
    ...(await recountReportsBy(store, userKey)),
  ];
}
