import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ItemRow } from '@item-sharing/shared/components/items';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import type { ListedItem } from '@item-sharing/shared/schemas';
import { GiftReceipt } from '../../components/thanks/GiftReceipt';

interface Props {
  item: ListedItem;
  onPress: (item: Pick<ListedItem, 'id'>) => void;
}

/** A gift that the user received, with their answer to it. */
export function CollectedRow({ item, onPress }: Props): ReactElement {
  const colors = usePalette();
  return (
    <View>
      <ItemRow item={item} onPress={onPress} hideDivider />
      <GiftReceipt
        key={item.id}
        item={item}
        showsConfirmed
        style={styles.receipt}
      />
      <View style={[styles.divider, { backgroundColor: colors.divider }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  receipt: { marginHorizontal: SPACE.gutter, marginBottom: SPACE.gap },
  divider: { height: StyleSheet.hairlineWidth, marginHorizontal: SPACE.gutter },
});
