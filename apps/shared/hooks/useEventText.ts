import { useAccount, useTranslation } from '../contexts';
import type { ChatEventKind } from '../rules';
import type { Conversation } from '../schemas';
import { useWording } from './useWording';

/** The text of a chat's events, for the side that reads them. */
export function useEventText({
  item,
  otherUser,
}: Conversation): (kind: ChatEventKind) => string {
  const { t } = useTranslation();
  const name = useWording().nameOf(otherUser);
  const isGiver = item.owner.id === useAccount().id;
  const side = isGiver ? '' : 'You';
  return kind => {
    switch (kind) {
      case 'reserved':
        return t(`items.handover.reservedFor${side}`, { name });
      case 'given':
        return t(`items.handover.givenTo${side}`, { name });
      case 'reserved_other':
        return t('items.handover.reservedForOther');
      case 'given_other':
        return t('items.handover.givenToOther');
      case 'thanked':
        return t(`chat.events.confirmedBy${side}`, { name });
      default:
        return t(`chat.events.${kind}`);
    }
  };
}
