import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useFavourite } from '@item-sharing/shared/hooks';

interface Props {
  itemId: string;
  /** The item's row. */
  children: ReactNode;
}

/** An item that is no longer available has no detail, and so no heart: it is removed from here. */
export function GoneFavourite({ itemId, children }: Props): ReactElement {
  const { t } = useTranslation();
  const { toggle } = useFavourite({ id: itemId, isFavourite: true });
  return (
    <View style={styles.row}>
      {children}
      <IconButton
        icon={faXmark}
        label={t('items.removeFavourite')}
        tone="muted"
        onPress={toggle}
        style={styles.remove}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'center' },
  remove: { position: 'absolute', right: SPACE.tight },
});
