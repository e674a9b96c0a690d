import { faShieldHalved } from '@fortawesome/free-solid-svg-icons/faShieldHalved';
import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, IconButton } from '@item-sharing/shared/components';
import { SPACE, TEXT_SCALE } from '@item-sharing/shared/constants';
import {
  useAccount,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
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
  const colors = usePalette();
  const count = useOpenReportCount();
  return (
    <View>
      <IconButton
        icon={faShieldHalved}
        label={
          count > 0
            ? t('safety.moderation.waiting', { count })
            : t('common.screens.moderation')
        }
        onPress={() => navigation.navigate('Moderation')}
      />
      {count > 0 && (
        <View
          aria-hidden
          style={[styles.count, { backgroundColor: colors.error }]}
        >
          <AppText
            size="fine"
            tone="onPrimary"
            maxFontSizeMultiplier={TEXT_SCALE.inTabs}
            strong
            centred
          >
            {count > 99 ? '99+' : count}
          </AppText>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  count: {
    position: 'absolute',
    top: 0,
    right: 0,
    minWidth: 18,
    paddingHorizontal: SPACE.hair,
    borderRadius: 9,
    pointerEvents: 'none',
  },
});
