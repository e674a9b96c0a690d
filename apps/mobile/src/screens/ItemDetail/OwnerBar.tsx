import { useNavigation, useRoute } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ActionButton, common } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { ownerMay } from '@item-sharing/shared/rules';
import type { Item } from '@item-sharing/shared/schemas';
import { RecipientActions } from '../../components/handover/RecipientActions';
import type { StackScreen } from '../../navigation/routes';
import { RecipientDialog } from './RecipientDialog';

type Screen = StackScreen<'ItemDetail'>;

/** The giver's next step: choose someone, then hand the item over. */
export function OwnerBar({ item }: { item: Item }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation<Screen['navigation']>();
  const { justPosted } = useRoute<Screen['route']>().params;
  const [isChoosing, setIsChoosing] = useState(false);
  return (
    <>
      {ownerMay('reserve', item.state) && (
        <View style={common.sideBySide}>
          <ActionButton
            kind={justPosted ? 'outlined' : undefined}
            label={t('items.chooseRecipient')}
            onPress={() => setIsChoosing(true)}
            style={common.fill}
          />
          {justPosted && (
            <ActionButton
              label={t('posting.postAnother')}
              onPress={() => navigation.popTo('Tabs', { screen: 'Post' })}
              style={common.fill}
            />
          )}
        </View>
      )}
      <RecipientActions item={item} recipient={item.recipient} />
      {isChoosing && (
        <RecipientDialog
          itemId={item.id}
          onClose={() => setIsChoosing(false)}
        />
      )}
    </>
  );
}
