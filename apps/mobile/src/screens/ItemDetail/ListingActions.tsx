import { faBan } from '@fortawesome/free-solid-svg-icons/faBan';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ActionButton, Dialog, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useWording } from '@item-sharing/shared/hooks';
import { useWithdraw } from './useWithdraw';

export function ListingActions({ itemId }: { itemId: string }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <View style={styles.row}>
      <ActionButton
        kind="outlined"
        icon={faPen}
        label={t('items.edit')}
        onPress={() => navigation.navigate('EditItem', { itemId })}
        style={styles.button}
      />
      <ActionButton
        kind="outlined"
        icon={faBan}
        label={t('items.withdraw')}
        onPress={() => setIsConfirming(true)}
        style={styles.button}
      />
      {isConfirming && (
        <WithdrawDialog
          itemId={itemId}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </View>
  );
}

function WithdrawDialog({
  itemId,
  onClose,
}: {
  itemId: string;
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const { mutate, isPending, error } = useWithdraw(itemId);
  return (
    <Dialog
      title={t('items.withdrawTitle')}
      onClose={onClose}
      error={error ? failure(error) : undefined}
      action={{
        kind: 'danger',
        label: t('items.withdraw'),
        busy: isPending,
        onPress: () => mutate(undefined, { onSuccess: onClose }),
      }}
    >
      <AppText>{t('items.withdrawDetail')}</AppText>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACE.tight },
  button: { flex: 1 },
});
