import { faShieldHalved } from '@fortawesome/free-solid-svg-icons/faShieldHalved';
import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, type ReactElement } from 'react';
import { IconButton } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useAccountQuery } from '@item-sharing/shared/hooks';
import { mayModerate } from '@item-sharing/shared/rules';
import { useOpenReportCount } from './useOpenReportCount';

/** For moderators only. It looks for a change of role each time that Profile comes into view. */
export function ModerationButton(): ReactElement | null {
  const account = useAccount();
  const { refetch } = useAccountQuery();
  useFocusEffect(
    useCallback(() => void refetch({ cancelRefetch: false }), [refetch]),
  );
  return mayModerate(account) ? <CountedButton /> : null;
}

function CountedButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const count = useOpenReportCount();
  return (
    <IconButton
      icon={faShieldHalved}
      label={
        count > 0
          ? t('safety.moderation.waiting', { count })
          : t('common.screens.moderation')
      }
      onPress={() => navigation.navigate('Moderation')}
      count={count}
      countTone="error"
    />
  );
}
