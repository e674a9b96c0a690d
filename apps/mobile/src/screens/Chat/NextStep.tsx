import type { ReactElement } from 'react';
import { ActionButton } from '@item-sharing/shared/components';
import { useAction, useReserve } from '@item-sharing/shared/hooks';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { ownerMay } from '@item-sharing/shared/rules';
import type { Conversation, Person } from '@item-sharing/shared/schemas';
import { RecipientActions } from '../../components/handover/RecipientActions';

interface Props {
  conversation: Conversation;
  /** The chat's seeker, if the item goes to them. */
  recipient: Person | null;
}

/** What this side of the chat can do about the item. */
export function NextStep({ conversation, recipient }: Props): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const { item, otherUser, readOnly } = conversation;
  const { mutateAsync } = useReserve(item.id);
  const isGiver = item.owner.id === account.id;

  const reserve = useAction(() => mutateAsync(otherUser.id));

  return (
    <>
      {isGiver && !readOnly && ownerMay('reserve', item.state) && (
        <ActionButton
          label={t('chat.reserve')}
          busy={reserve.isBusy}
          onPress={() => reserve.run()}
        />
      )}
      {isGiver && <RecipientActions item={item} recipient={recipient} />}
    </>
  );
}
