import type { ReactElement } from 'react';
import { AppText } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { Item } from '@item-sharing/shared/schemas';
import { GiftReceipt } from '../../components/thanks/GiftReceipt';
import { ThanksNote } from '../../components/thanks/ThanksNote';

/** The recipient answers a gift here too, and its giver finds the answer with it. */
export function GiftThanks({ item }: { item: Item }): ReactElement | null {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const account = useAccount();
  const { state, recipient, confirmedAt, thanksNote } = item;
  if (state !== 'given' || !recipient) return null;
  if (recipient.id === account.id)
    return (
      <GiftReceipt
        item={{ ...item, confirmedByViewer: Boolean(confirmedAt) }}
        showsConfirmed
      />
    );
  if (thanksNote) return <ThanksNote from={recipient} note={thanksNote} />;
  return confirmedAt ? (
    <AppText tone="success" strong>
      {t('chat.events.confirmedBy', { name: nameOf(recipient) })}
    </AppText>
  ) : null;
}
