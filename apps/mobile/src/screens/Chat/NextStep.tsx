import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '@item-sharing/shared/components';
import { useReserve, useToasts } from '@item-sharing/shared/hooks';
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
  const toasts = useToasts();
  const { item, otherUser, seekerIsRecipient, readOnly } = conversation;
  const { mutate, isPending } = useReserve(item.id);
  const isGiver = item.owner.id === account.id;
  const seeker = isGiver ? otherUser : account;
  const recipient = seekerIsRecipient ? seeker : null;

  const reserve = (): void =>
    mutate(seeker.id, { onError: error => toasts.failure(error, reserve) });

  return (
    <>
      <HandoverLine state={item.state} recipient={recipient} />
      {isGiver && !readOnly && ownerMay('reserve', item.state) && (
        <ActionButton
          label={t('chat.reserve')}
          busy={isPending}
          onPress={reserve}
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
