import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton, common } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useAction } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import type { ListedItem, Person } from '@item-sharing/shared/schemas';
import { MeetingPointButton } from '../pickup/MeetingPointButton';
import { GiveDialog } from './GiveDialog';
import { useUnreserve } from './useUnreserve';

interface Props {
  item: ListedItem;
  recipient?: Person | null;
}

/** The giver's buttons for a reserved item: meeting point, cancel and give. It stays mounted, so that its dialog outlives the reservation. */
export function RecipientActions({ item, recipient }: Props): ReactElement {
  const { t } = useTranslation();
  const unreserve = useUnreserve(item.id);
  // Held from the tap on, so that the gift goes to the person whom the giver saw.
  const [givingTo, setGivingTo] = useState<Person | null>(null);

  const cancel = useAction(() => unreserve.mutateAsync());

  return (
    <>
      {item.state === 'reserved' && recipient && (
        <View style={styles.actions}>
          <MeetingPointButton
            key={recipient.id}
            itemId={item.id}
            recipient={recipient}
          />
          <View style={common.sideBySide}>
            <ActionButton
              kind="outlined"
              label={t('items.unreserve')}
              busy={cancel.isBusy}
              onPress={() => cancel.run()}
              style={common.fill}
            />
            <ActionButton
              label={t('items.give')}
              onPress={() => setGivingTo(recipient)}
              style={common.fill}
            />
          </View>
        </View>
      )}
      {givingTo && (
        <GiveDialog
          item={item}
          recipient={givingTo}
          onClose={() => setGivingTo(null)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  actions: { gap: SPACE.tight },
});
