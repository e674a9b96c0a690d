import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '@item-sharing/shared/components';
import { useAction, useReserve } from '@item-sharing/shared/hooks';
import { useAccount } from '@item-sharing/shared/contexts';
import { ownerMay } from '@item-sharing/shared/rules';
import type { Conversation } from '@item-sharing/shared/schemas';
import { HandoverLine } from '../../components/handover/HandoverLine';
import { RecipientActions } from '../../components/handover/RecipientActions';

interface Props {
  conversation: Conversation;
  onOpenItem: () => void;
}

/** Who the item goes to, and what this side of the chat can do about it. */
export function NextStep({ conversation, onOpenItem }: Props): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const { item, otherUser, seekerIsRecipient, readOnly } = conversation;
  const { mutateAsync } = useReserve(item.id);
  const isGiver = item.owner.id === account.id;
  const seeker = isGiver ? otherUser : account;
  const recipient = seekerIsRecipient ? seeker : null;

  const reserve = useAction(() => mutateAsync(seeker.id));

  return (
    <>
      <HandoverLine state={item.state} recipient={recipient} />
      {isGiver && !readOnly && ownerMay('reserve', item.state) && (
        <ActionButton
          label={t('chat.reserve')}
          busy={reserve.isBusy}
          onPress={() => reserve.run()}
        />
      )}
      {isGiver && <RecipientActions item={item} recipient={recipient} />}
      {!isGiver && recipient && item.state === 'reserved' && (
        <ActionButton
          kind="outlined"
          label={t('chat.seeInstructions')}
          onPress={onOpenItem}
        />
      )}
    </>
  );
}
