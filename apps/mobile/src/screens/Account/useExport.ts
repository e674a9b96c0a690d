import { useMutation } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { useToasts } from '@item-sharing/shared/hooks';
import { useSession } from '@item-sharing/shared/contexts';
import { fetchPersonalData } from '@item-sharing/shared/services';
import { shareJson } from '../../platform/share';

/** A mutation that returns nothing, so that the exact points never enter the cache. */
export function useExport(): { start: () => void; isBusy: boolean } {
  const { t } = useTranslation();
  const session = useSession();
  const toasts = useToasts();
  const { mutate, isPending } = useMutation({
    mutationFn: async () => {
      const json = JSON.stringify(await fetchPersonalData(session), null, 2);
      // Not awaited: the sheet stays open for as long as the user likes.
      shareJson(json, t('privacy.export.fileName')).catch(() =>
        toasts.problem(t('privacy.export.notShared')),
      );
    },
    onError: (error): void => toasts.failure(error, () => mutate()),
  });
  return { start: () => mutate(), isBusy: isPending };
}
