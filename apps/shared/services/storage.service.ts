/** The part of AsyncStorage that the services use. */
export interface DeviceStore {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
  getAllKeys(): Promise<string[]>;
}

export type KeyValueStore = Omit<DeviceStore, 'getAllKeys'>;

export async function readJson<Value>(
  store: KeyValueStore,
  key: string,
): Promise<Value | null> {
  const text = await store.getItem(key);
  return text === null ? null : (JSON.parse(text) as Value);
}

export function writeJson(
  store: KeyValueStore,
  key: string,
  value: unknown,
): Promise<void> {
  return store.setItem(key, JSON.stringify(value));
}

export const CACHE_KEY = 'cache';
export const LOCATION_KEY = 'location';
export const PICKUPS_KEY = 'pickups';

const ACCOUNT_PREFIX = 'account:';
const prefixOf = (accountId: string): string =>
  `${ACCOUNT_PREFIX}${accountId}:`;

/** One account's part of the device's storage. Once closed it drops writes, so a late one cannot undo a wipe. */
export function accountStore(
  device: DeviceStore,
  accountId: string,
  isOpen: () => boolean,
): KeyValueStore {
  const prefix = prefixOf(accountId);
  return {
    getItem: key => device.getItem(prefix + key),
    setItem: async (key, value) =>
      isOpen() ? device.setItem(prefix + key, value) : undefined,
    removeItem: key => device.removeItem(prefix + key),
  };
}

/** Resolves to whether there was anything to remove. */
export async function wipeAccounts(
  device: DeviceStore,
  keptAccountId?: string,
): Promise<boolean> {
  const keys = (await device.getAllKeys()).filter(
    key =>
      key.startsWith(ACCOUNT_PREFIX) &&
      !(keptAccountId && key.startsWith(prefixOf(keptAccountId))),
  );
  await Promise.all(keys.map(key => device.removeItem(key)));
  return keys.length > 0;
}
