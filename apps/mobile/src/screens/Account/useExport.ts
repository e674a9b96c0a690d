import { useAction, useToasts, type Action } from '@item-sharing/shared/hooks';
import { useSession, useTranslation } from '@item-sharing/shared/contexts';
import { fetchPersonalData } from '@item-sharing/shared/services';
import { shareJson } from '../../platform/share';

/** Not a query, so that the exact points never enter the cache. */
export function useExport(): Action<void> {
  const { t } = useTranslation();
  const session = useSession();
  const toasts = useToasts();
  return useAction(async () => {
    const json = JSON.stringify(await fetchPersonalData(session), null, 2);
    // Not awaited: the sheet stays open for as long as the user likes.
    shareJson(json, t('privacy.export.fileName')).catch(() =>
      toasts.problem(t('privacy.export.notShared')),
    );
  });
}
