import { useTranslation } from 'react-i18next';
import { useToasts } from './useToasts';
import { useSession } from '../contexts';

/** Wipes a deleted account from the device, and returns to Welcome. */
export function useFarewell(): () => Promise<void> {
  const { t } = useTranslation();
  const session = useSession();
  const toasts = useToasts();
  return async () => {
    await session.signOut();
    toasts.success(t('privacy.deletion.done'));
  };
}
