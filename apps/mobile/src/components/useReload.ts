import { dropCaches } from '@item-sharing/shared/services';
import { forgetAddress } from '../platform/browser-page';
import { DEVICE_STORE } from '../platform/device-store';

/** When a fault repeats, it starts on Discover with no cache: the same screen on the same answer would fail for ever. */
export function useReload(
  isRepeat: boolean,
  remount: () => void,
): () => Promise<void> {
  return async () => {
    if (isRepeat) {
      forgetAddress();
      await dropCaches(DEVICE_STORE);
    }
    remount();
  };
}
