import { faBan } from '@fortawesome/free-solid-svg-icons/faBan';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ActionButton, AppText, common } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { CallDialog } from '../../components/CallDialog';
import { useWithdraw } from './useWithdraw';

export function ListingActions({ itemId }: { itemId: string }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const withdraw = useWithdraw(itemId);
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <View style={common.sideBySide}>
      <ActionButton
        kind="outlined"
        icon={faPen}
        label={t('items.edit')}
        onPress={() => navigation.navigate('EditItem', { itemId })}
        style={common.fill}
      />
      <ActionButton
        kind="outlined"
        icon={faBan}
        label={t('items.withdraw')}
        onPress={() => {
          withdraw.reset();
          setIsConfirming(true);
        }}
        style={common.fill}
      />
      {isConfirming && (
        <CallDialog
          title={t('items.withdrawTitle')}
          call={withdraw}
          action={{ kind: 'danger', label: t('items.withdraw') }}
          onClose={() => setIsConfirming(false)}
        >
          <AppText>{t('items.withdrawDetail')}</AppText>
        </CallDialog>
      )}
    </View>
  );
}
