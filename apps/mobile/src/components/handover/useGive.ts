import { useQueryClient } from '@tanstack/react-query';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  useBadgeWording,
  useImpact,
  useItemChange,
  useToasts,
  type ItemChange,
} from '@item-sharing/shared/hooks';
import { QUERY_ROOT } from '@item-sharing/shared/constants';
import {
  impactOf,
  NOTABLE_GIFTS,
  progressOf,
} from '@item-sharing/shared/rules';
import type { Account, Item } from '@item-sharing/shared/schemas';
import { giveItem } from '@item-sharing/shared/services';

export const GIVE_MUTATION = ['give'];

/** Marks an item as given, shows the new count everywhere, and thanks the giver. */
export function useGive(itemId: string, recipientId: string): ItemChange {
  const { t } = useTranslation();
  const cache = useQueryClient();
  const toasts = useToasts();
  const { summary, progress } = useBadgeWording();
  const factors = useImpact().data?.factors;

  const thank = (gift: Item): void => {
    const { givenCount } = gift.owner;
    const ahead = progressOf(givenCount);
    const bar = ahead && progress(givenCount, ahead);
    toasts.success(
      factors
        ? t('badges.give.saved', { co2Kg: impactOf([gift], factors).co2Kg })
        : t('badges.give.thanks'),
      bar ? `${bar.reading} · ${bar.label}` : summary(givenCount),
    );
  };

  return useItemChange(session => giveItem(session, itemId, recipientId), {
    mutationKey: GIVE_MUTATION,
    onDone: gift => {
      const { givenCount } = gift.owner;
      cache.setQueryData<Account>(
        [QUERY_ROOT.account],
        account => account && { ...account, givenCount },
      );
      // A gift that earns a badge, mark or star gets the celebration instead.
      if (!NOTABLE_GIFTS.includes(givenCount)) thank(gift);
    },
  });
}
