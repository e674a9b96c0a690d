import { faHeart as faHollowHeart } from '@fortawesome/free-regular-svg-icons/faHeart';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  common,
  IconButton,
} from '@item-sharing/shared/components';
import {
  useAction,
  useFavourite,
  useSuspensionText,
} from '@item-sharing/shared/hooks';
import { CORNER, SIZE } from '@item-sharing/shared/constants';
import {
  useAccount,
  usePalette,
  useTranslation,
} from '@item-sharing/shared/contexts';
import { OPEN_STATES } from '@item-sharing/shared/rules';
import type { Item } from '@item-sharing/shared/schemas';
import { HandoverLine } from '../../components/handover/HandoverLine';
import { useAskFor } from './useAskFor';

export function SeekerBar({ item }: { item: Item }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const account = useAccount();
  const navigation = useNavigation();
  const { isFavourite, toggle } = useFavourite(item);
  const askFor = useAskFor(item.id);
  const suspension = useSuspensionText();
  const isRecipient = item.recipient?.id === account.id;

  const openChat = useAction(() =>
    askFor.mutateAsync(undefined, {
      // Called only while this screen is still open.
      onSuccess: ({ id }) =>
        navigation.navigate('Chat', { conversationId: id }, { pop: true }),
    }),
  );

  return (
    <View style={common.row}>
      <IconButton
        icon={isFavourite ? faHeart : faHollowHeart}
        tone={isFavourite ? 'error' : 'text'}
        label={t(isFavourite ? 'items.removeFavourite' : 'items.addFavourite')}
        onPress={toggle}
        style={[styles.heart, { borderColor: colors.inputBorder }]}
      />
      <View style={common.fill}>
        {suspension ? (
          <AppText size="small" tone="error">
            {suspension}
          </AppText>
        ) : isRecipient || OPEN_STATES.includes(item.state) ? (
          <ActionButton
            icon={faComment}
            label={t(isRecipient ? 'items.openChat' : 'items.ask')}
            busy={openChat.isBusy}
            onPress={() => openChat.run()}
          />
        ) : (
          <HandoverLine state={item.state} />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  heart: {
    width: SIZE.button,
    height: SIZE.button,
    borderWidth: 1,
    borderRadius: CORNER.control,
  },
});
